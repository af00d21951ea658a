import type { CompletedWorkout, Doubt, Effort, TrainingRecord } from "../contract/completed";
import { AVERAGE_FIELD, thresholdFor, valueAt } from "../load/measures";
import { paceOf, scoreEffort } from "../load/score";
import { faultOf, isTooHardToHold, type Scoring } from "../load/sound-data";
import { isWalk } from "../planner/workout-facts";
import { type Activity, type Measure, MEASURES } from "../vocabulary";
import type { Linked } from "./link";
import {
  asItCame,
  isAboutAsLong,
  isPlainMark,
  isTyped,
  movingTimeOf,
  speaksFor,
  standingOf,
} from "./standing";

/** One record's average. Null is one that dropouts spoilt, or that the athlete cleared. */
interface Offer {
  value: number | null;
  isTyped: boolean;
  doubt?: Doubt;
}

const figuresOf = (record: TrainingRecord): Effort => ({ ...record, ...record.word?.correction });

/** The lead and those that may fill its gaps. A fragment does not speak for the whole, and a plain mark for nothing. */
function witnessesOf({ records, record: lead, sport }: Linked): TrainingRecord[] {
  const leastSec = asItCame(lead).movingSec / 2;
  return records.filter(
    (record) => record === lead || (speaksFor(record, sport) && asItCame(record).movingSec >= leastSec),
  );
}

/** The watch has no walks: a planned one is recorded as a run. */
function sportOf({ sport, planned, record, word }: Linked): Activity {
  const wasStartedFromWalk = record.source === "watch" && record.plannedId && planned && isWalk(planned);
  return wasStartedFromWalk && sport === "run" && !word.correction?.sport ? "walk" : sport;
}

function offerOf(
  record: TrainingRecord,
  measure: Measure,
  workout: Linked,
  threshold: number | undefined,
): Offer | undefined {
  const field = AVERAGE_FIELD[measure];
  const { plannedIntensity } = record;
  if (isPlainMark(record) && plannedIntensity?.measure === measure && threshold) {
    return {
      value: Number(valueAt(measure, plannedIntensity.intensity, threshold).toFixed(1)),
      isTyped: true,
    };
  }
  const given = figuresOf(record)[field];
  // A swimmer's speed is zero at the wall and under water alike, so only a run's samples tell its pace.
  const sampled = measure === "pace" && workout.sport !== "run" ? undefined : record.measured?.[field];
  if (sampled === undefined || (given && isTyped(record)))
    return given ? { value: given, isTyped: isTyped(record) } : undefined;

  const claimed = measure === "pace" ? paceOf({ ...record, durationSec: asItCame(record).movingSec }) : given;
  if (!claimed || !threshold) return { value: sampled, isTyped: false };
  const doubt = { reading: measure, reason: "dropouts", value: claimed } as const;
  return workout.word.trusted?.includes(measure)
    ? { value: claimed, isTyped: false, doubt: { ...doubt, outcome: "overruled" } }
    : { value: sampled, isTyped: false, doubt: { ...doubt, outcome: "setAside" } };
}

/** Who may give the pace. None, where it has to follow from a distance or time that is not the record's own. */
function paceWitnesses(
  { word: { correction }, record, distanceM }: Linked,
  witnesses: TrainingRecord[],
): TrainingRecord[] {
  const hasOtherTime = correction?.durationSec ?? record.measured?.swumSec;
  if (correction?.distanceM || (hasOtherTime && distanceM)) return [];
  return record.distanceM ? [record] : witnesses;
}

/** The athlete's correction, else the first sound average among the records, else the first at all. */
function averageOf(
  measure: Measure,
  workout: Linked,
  witnesses: TrainingRecord[],
  scoring: Scoring | undefined,
): Offer | undefined {
  const corrected = workout.word.correction?.[AVERAGE_FIELD[measure]];
  if (corrected !== undefined) return { value: corrected || null, isTyped: true };

  const { sport, movingSec: durationSec } = workout;
  const threshold = scoring && thresholdFor(measure, sport, scoring);
  const offers = (measure === "pace" ? paceWitnesses(workout, witnesses) : witnesses).flatMap(
    (record) => offerOf(record, measure, workout, threshold) ?? [],
  );
  if (!scoring || !threshold || workout.word.trusted?.includes(measure)) return offers[0];
  const isSound = ({ value, isTyped }: Offer): boolean => {
    const average = { measure, value: value ?? 0, threshold, sport, durationSec, isTyped };
    return value !== null && !faultOf(average, scoring) && (isTyped || !isTooHardToHold(average));
  };
  return offers.find(isSound) ?? offers[0];
}

/** One workout from its records: the first leads, the others fill its gaps, and the athlete has the last word. */
export function mergeRecords(linked: Linked, scoring: Scoring | undefined): CompletedWorkout {
  const witnesses = witnessesOf(linked);
  const workout = { ...linked, sport: sportOf(linked) };
  const { record: lead, records, word, sport, movingSec: durationSec } = workout;

  function first<Field extends keyof Effort>(
    field: Field,
    among: TrainingRecord[],
  ): NonNullable<Effort[Field]> | null {
    const corrected = (word.correction as Partial<Effort> | undefined)?.[field];
    return (
      (corrected === undefined ? among.map((record) => figuresOf(record)[field]).find(Boolean) : corrected) ||
      null
    );
  }
  const offers = new Map(
    MEASURES.map((measure) => [measure, averageOf(measure, workout, witnesses, scoring)]),
  );
  const asLong = witnesses.filter((record) =>
    isAboutAsLong(asItCame(record).movingSec, asItCame(lead).movingSec),
  );
  const time = movingTimeOf(lead, word).doubt;
  const isTimeEstimated = time?.reason === "tooSlow" && time.outcome === "setAside";
  const pace =
    isTimeEstimated && !offers.get("pace")?.isTyped ? { value: null, isTyped: false } : offers.get("pace");
  const figures = {
    sport,
    durationSec,
    distanceM: first("distanceM", asLong),
    avgHr: offers.get("hr")?.value ?? null,
    avgPowerW: offers.get("power")?.value ?? null,
    avgPaceSecPerKm: pace?.value ?? null,
    avgCadence: first("avgCadence", witnesses),
    strokeRate: first("strokeRate", witnesses),
    effort: first("effort", records),
  };

  // A pace that was set aside must not come back by way of the distance.
  const scored = pace?.value === null && !pace.isTyped ? { ...figures, distanceM: null } : figures;
  const isDistanceTyped = isTyped(lead) || Boolean(word.correction?.distanceM);
  const recorded = MEASURES.filter((measure) => !(offers.get(measure)?.isTyped ?? isDistanceTyped));
  const score = scoreEffort(scored, scoring, { recorded, trusted: word.trusted });
  const dropouts = [...offers.values()].flatMap((offer) => offer?.doubt ?? []);
  const { start, startIsGuess } =
    [workout, ...witnesses.map((record) => standingOf(record))].find(
      (standing) => !standing.startIsGuess && standing.date === workout.date,
    ) ?? workout;
  return {
    id: lead.id,
    plannedId: workout.planned?.id ?? null,
    source: lead.source,
    label: first("label", records),
    start,
    startIsGuess,
    date: workout.date,
    ...figures,
    ...score,
    doubts: [...(time ? [time] : []), ...dropouts, ...score.doubts],
    records,
  };
}
