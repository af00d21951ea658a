import type { Doubt, Effort, LoadBasis, Reading } from "../contract/completed";
import type { Measure } from "../vocabulary";
import { AVERAGE_FIELD, guidanceFor, intensityOf, loadOf, measureOf, thresholdFor } from "./measures";
import { ratedIntensity } from "./rating";
import { type Average, faultOf, intensityOfAverage, isTooHardToHold, type Scoring } from "./sound-data";

export type { Scoring };

export const ESTIMATED_INTENSITY = 0.65;

const FALLBACK_ORDER: Measure[] = ["power", "pace", "hr"];

/** A pace this slow was climbing, and says nothing of the effort. */
const STEEP_INTENSITY = 0.6;

// An average at or above these took real work; easy training stays below them.
const HARD_INTENSITY: Record<Measure, number> = { hr: 0.93, power: 0.83, pace: 0.93 };
const HARD_RATING = 6;

export type ScoredEffort = Pick<
  Effort,
  "sport" | "durationSec" | "distanceM" | "avgHr" | "avgPowerW" | "avgPaceSecPerKm" | "effort"
>;

/** Where a workout's averages come from. Those that are not named are typed. */
export interface Provenance {
  recorded?: Measure[];
  trusted?: Reading[];
}

export interface Score {
  load: number;
  loadBasis: LoadBasis;
  doubts: Doubt[];
}

/** Seconds per km, as given or from distance and moving time. */
export function paceOf({ avgPaceSecPerKm, distanceM, durationSec }: ScoredEffort): number | undefined {
  return avgPaceSecPerKm || (distanceM ? (durationSec * 1000) / distanceM : undefined);
}

/** Those with data and a threshold, in the order in which they are tried. */
function averagesOf(effort: ScoredEffort, scoring: Scoring, recorded: Measure[]): Average[] {
  const { sport, durationSec } = effort;
  const order = new Set([measureOf(guidanceFor(sport, scoring)), ...FALLBACK_ORDER]);
  return [...order].flatMap((measure) => {
    const given = effort[AVERAGE_FIELD[measure]];
    const value = measure === "pace" ? paceOf(effort) : given;
    const threshold = thresholdFor(measure, sport, scoring);
    const isTyped = Boolean(given) && !recorded.includes(measure);
    return value && threshold ? { measure, value, threshold, sport, durationSec, isTyped } : [];
  });
}

interface Verdict {
  average: Average;
  reason?: Doubt["reason"];
  /** `lastResort` counts only where nothing else tells the effort. */
  use: "yes" | "lastResort" | "no";
}

function verdictsOn(
  averages: Average[],
  scoring: Scoring,
  { recorded = [], trusted = [] }: Provenance,
): Verdict[] {
  const verdicts = averages.map((average): Verdict => {
    const fault = faultOf(average, scoring);
    if (fault) return { average, reason: fault, use: "no" };
    if (!isTooHardToHold(average)) return { average, use: "yes" };
    return { average, reason: "tooHard", use: recorded.includes(average.measure) ? "lastResort" : "yes" };
  });
  const hasPulse = verdicts.some(
    ({ average, use }) => average.measure === "hr" && (use === "yes" || trusted.includes("hr")),
  );
  const isSteep = ({ average }: Verdict): boolean =>
    hasPulse && average.measure === "pace" && intensityOfAverage(average) < STEEP_INTENSITY;
  return verdicts
    .map((verdict): Verdict => (isSteep(verdict) ? { reason: "steep", ...verdict, use: "no" } : verdict))
    .map((verdict) => (trusted.includes(verdict.average.measure) ? { ...verdict, use: "yes" } : verdict));
}

function basisOf(
  average: Average | undefined,
  { effort, sport }: ScoredEffort,
  scoring: Scoring | undefined,
): LoadBasis {
  if (average) return { measure: average.measure, value: average.value, threshold: average.threshold };
  return effort
    ? { measure: "effort", value: effort, intensity: ratedIntensity(effort, sport, scoring) }
    : null;
}

export function intensityOfBasis(basis: LoadBasis): number {
  if (!basis) return ESTIMATED_INTENSITY;
  return basis.measure === "effort"
    ? basis.intensity
    : intensityOf(basis.measure, basis.value, basis.threshold);
}

/** A workout's load: by the measure that guides its sport, else the best with sound data, else the athlete's rating. */
export function scoreEffort(
  effort: ScoredEffort,
  scoring: Scoring | undefined,
  provenance: Provenance = {},
): Score {
  const { recorded = [], trusted = [] } = provenance;
  const verdicts = scoring ? verdictsOn(averagesOf(effort, scoring, recorded), scoring, provenance) : [];
  const sound = verdicts.find(({ use }) => use === "yes");
  const chosen = sound ?? (effort.effort ? undefined : verdicts.find(({ use }) => use === "lastResort"));

  const tried = sound ? verdicts.slice(0, verdicts.indexOf(sound) + 1) : verdicts;
  const doubts = tried.flatMap(({ average, reason }): Doubt[] => {
    const { measure: reading, value } = average;
    const counted = trusted.includes(reading) ? "overruled" : "stands";
    return reason
      ? [{ reading, reason, value, outcome: average === chosen?.average ? counted : "setAside" }]
      : [];
  });

  const loadBasis = basisOf(chosen?.average, effort, scoring);
  // Nine decimals shed floating-point noise, so that 81 is 81.
  const load = Number(loadOf(effort.durationSec, intensityOfBasis(loadBasis)).toFixed(9));
  return { load, loadBasis, doubts };
}

export function isHardEffort(basis: LoadBasis): boolean {
  if (!basis) return false;
  return basis.measure === "effort"
    ? basis.value >= HARD_RATING
    : intensityOfBasis(basis) >= HARD_INTENSITY[basis.measure];
}
