import { localDateOf } from "../calendar";
import type { TrainingRecord } from "../contract/completed";
import { intensityOfBasis, scoreEffort, type Scoring } from "../load/score";
import { plannedEffort } from "../load/targets";
import { compact } from "./compact";
import { followMoves } from "./planned";
import { type RecordSetting, scoringOn } from "./setting";
import type { RecordingSummary } from "./summary";

const DETAILS = ["distanceM", "avgHr", "avgPowerW", "avgPaceSecPerKm", "effort"] as const;

/** Whether a Mark done is a plain one. Where the sender does not say, it is if it differs in nothing from the plan. */
function isAsPlanned(
  summary: RecordingSummary,
  { planned }: RecordSetting,
  scoring: Scoring | undefined,
): boolean {
  if (summary.source !== "manual" || !summary.plannedId) return false;
  if (summary.asPlanned !== undefined) return summary.asPlanned;
  const workout = followMoves(planned, summary.plannedId);
  if (!workout || !scoring) return false;
  const written = plannedEffort(workout, scoring);
  return (
    [written.sport, workout.sport].includes(summary.sport) &&
    [written.durationSec, workout.durationMin * 60].includes(summary.durationSec) &&
    DETAILS.every((field) => !summary[field] || summary[field] === written[field])
  );
}

/** A recording as it is kept. `earlier` is the version that a health store has now revised. */
export function recordOf(
  summary: RecordingSummary,
  setting: RecordSetting,
  earlier?: TrainingRecord,
): TrainingRecord {
  const date =
    earlier?.start === summary.start ? earlier.date : localDateOf(new Date(summary.start), setting.timeZone);
  const scoring = scoringOn(setting, date);
  const asPlanned = isAsPlanned(summary, setting, scoring);
  const basis = asPlanned ? scoreEffort(summary, scoring).loadBasis : null;
  return compact({
    ...summary,
    date,
    asPlanned: asPlanned || undefined,
    backdated:
      (summary.source === "manual" && Boolean(summary.plannedId) && !asPlanned && date < setting.today) ||
      undefined,
    plannedIntensity:
      basis && basis.measure !== "effort"
        ? { measure: basis.measure, intensity: intensityOfBasis(basis) }
        : undefined,
    word: earlier?.word,
  });
}

/** A health store may send a record again with more in it. Any other repeat changes nothing. */
export const isRevisionOf = (
  earlier: Pick<TrainingRecord, "sourceId">,
  { source, sourceId }: RecordingSummary,
): boolean => source === "health" && Boolean(sourceId) && earlier.sourceId === sourceId;
