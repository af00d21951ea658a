import { addDays } from "../calendar";
import type { BestEfforts, CompletedWorkout } from "../contract/completed";
import { thresholdsInputSchema, type ThresholdSuggestion } from "../contract/profile";
import { AVERAGE_FIELD, thresholdHrFor } from "../load/measures";
import { isTooHardToHold, type Scoring } from "../load/sound-data";
import { type RecordSetting, scoringOn } from "../record/setting";
import { isPlainMark } from "../record/standing";
import { isRide, type Measure, type Sport, SPORTS } from "../vocabulary";
import { fieldsFor, timelineOf } from "./thresholds";

/** An older effort says little about today's threshold. */
export const EVIDENCE_DAYS = 90;

const TWENTY_MINUTES = 1200;
const HOUR = 3600;
/** The threshold as a share of the best 20 minutes. */
const OF_BEST_20 = { power: 0.95, hr: 0.96 };
/** Riegel: a race's time grows as its distance to this power. */
const RIEGEL = 1.06;
const SHORTEST_RACE_SEC = 12 * 60;
/** A smaller gain is within a sensor's error, and a larger one is a fault or a ride that was logged as a run. */
const GAIN = { least: 1.01, most: { hr: 1.2, power: 1.5, pace: 1.3 } };

type Evidence = ThresholdSuggestion["evidence"][number];
interface Estimate {
  value: number;
  evidence: Evidence[];
}

const evidenceOf = (
  { id, date }: CompletedWorkout,
  kind: Evidence["kind"],
  durationSec: number,
  value: number,
): Evidence => ({ kind, workoutId: id, date, durationSec, value: Math.round(value) });

/** A reading that the athlete has corrected was wrong, and so were its samples. */
function bestsOf({ records }: CompletedWorkout, measure: Measure): BestEfforts[] {
  const fields = measure === "pace" ? (["avgPaceSecPerKm", "distanceM"] as const) : [AVERAGE_FIELD[measure]];
  return records.flatMap(({ measured, word }) =>
    fields.some((field) => word?.correction?.[field] !== undefined) ? [] : (measured?.best ?? []),
  );
}

/** From the best stretch of that length or, without samples, from the average of a workout at least as long. */
function heldFor(workout: CompletedWorkout, kind: "power20" | "hr20" | "hr60"): Estimate[] {
  const measure = kind === "power20" ? "power" : "hr";
  const [sec, share] = kind === "hr60" ? [HOUR, 1] : [TWENTY_MINUTES, OF_BEST_20[measure]];
  const estimate = (value: number, durationSec: number): Estimate => ({
    value: value * share,
    evidence: [evidenceOf(workout, kind, durationSec, value)],
  });
  const sampled = bestsOf(workout, measure).flatMap((best) => (best[kind] ? estimate(best[kind], sec) : []));
  const average = workout[AVERAGE_FIELD[measure]];
  return sampled.length === 0 && average && workout.durationSec >= sec
    ? [estimate(average, workout.durationSec)]
    : sampled;
}

function runPaces(workout: CompletedWorkout): Estimate[] {
  const efforts = [
    { sec: workout.durationSec, metres: workout.distanceM },
    ...bestsOf(workout, "pace").map(({ distance20 }) => ({ sec: TWENTY_MINUTES, metres: distance20 })),
  ];
  return efforts.flatMap(({ sec, metres }) => {
    if (!metres || sec < SHORTEST_RACE_SEC) return [];
    const kmInAnHour = (metres / 1000) * (HOUR / sec) ** (1 / RIEGEL);
    return { value: HOUR / kmInAnHour, evidence: [evidenceOf(workout, "run", sec, metres)] };
  });
}

const secPerMetre = ({ durationSec, value }: Evidence): number => durationSec / value;

/** The fastest such swim, inside a recording or logged by itself, in metres or yards. */
function fastestSwim(swims: CompletedWorkout[], nominal: 200 | 400): Evidence | undefined {
  const kind = `swim${nominal}` as const;
  const trials = swims.flatMap((swim) =>
    [
      { distanceM: swim.distanceM ?? 0, sec: swim.durationSec },
      ...bestsOf(swim, "pace").flatMap((best) => best[kind] ?? []),
    ]
      .filter(({ distanceM }) => Math.abs(distanceM / nominal - 1) <= 0.1)
      .map(({ distanceM, sec }) => evidenceOf(swim, kind, sec, distanceM)),
  );
  return trials.sort((a, b) => secPerMetre(a) - secPerMetre(b))[0];
}

/** Critical swim speed: the pace of the distance by which a 400 is longer than a 200. */
function swimPaces(swims: CompletedWorkout[]): Estimate[] {
  const [long, short] = [fastestSwim(swims, 400), fastestSwim(swims, 200)];
  if (!long || !short || secPerMetre(short) > secPerMetre(long)) return [];
  return [
    {
      value: (100 * (long.durationSec - short.durationSec)) / (long.value - short.value),
      evidence: [long, short],
    },
  ];
}

/** One threshold, and how workouts show it. */
interface Question extends Pick<ThresholdSuggestion, "name" | "sport" | "current"> {
  measure: Measure;
  estimates(workouts: CompletedWorkout[]): Estimate[];
}

function pulseQuestion(sport: Sport, scoring: Scoring): Question {
  return {
    // The single threshold heart rate is the running one, which is most people's highest.
    name: sport === "run" && !scoring.thresholdHrBySport?.run ? "thresholdHr" : `thresholdHr.${sport}`,
    sport,
    measure: "hr",
    current: thresholdHrFor(sport, scoring),
    estimates: (workouts) =>
      workouts
        .flatMap((workout) => [...heldFor(workout, "hr60"), ...heldFor(workout, "hr20")])
        .filter(({ evidence }) => evidence.every(({ value }) => value < (scoring.maxHr ?? Infinity))),
  };
}

function questionsFor(scoring: Scoring): Question[] {
  const { ftpW = null, thresholdPaceSecPerKm = null, swimPaceSecPer100m = null } = scoring;
  return [
    {
      name: "ftpW",
      sport: "bike",
      measure: "power",
      current: ftpW,
      estimates: (rides) => rides.flatMap((ride) => heldFor(ride, "power20")),
    },
    {
      name: "thresholdPaceSecPerKm",
      sport: "run",
      measure: "pace",
      current: thresholdPaceSecPerKm,
      estimates: (runs) => runs.flatMap(runPaces),
    },
    {
      name: "swimPaceSecPer100m",
      sport: "swim",
      measure: "pace",
      current: swimPaceSecPer100m,
      estimates: swimPaces,
    },
    ...SPORTS.filter((sport) => sport !== "triathlon").map((sport) => pulseQuestion(sport, scoring)),
  ];
}

/** Power or pace that is too hard to hold is just what a stale threshold looks like. Such a pulse is a faulty sensor. */
function isSpoilt(
  { doubts, avgHr, sport, durationSec }: CompletedWorkout,
  measure: Measure,
  scoring: Scoring,
): boolean {
  if (doubts.some(({ reason, outcome }) => reason === "tooSlow" && outcome === "setAside")) return true;
  if (
    measure !== "hr" ||
    !avgHr ||
    doubts.some(({ reading, outcome }) => reading === "hr" && outcome === "overruled")
  )
    return false;
  return isTooHardToHold({
    measure,
    value: avgHr,
    threshold: thresholdHrFor(sport, scoring),
    sport,
    durationSec,
    isTyped: false,
  });
}

const wasAllOut = ({ effort, avgHr, sport }: CompletedWorkout, scoring: Scoring): boolean =>
  (effort ?? 0) >= 8 || (avgHr ?? 0) >= 0.95 * thresholdHrFor(sport, scoring);

/** Better thresholds than the current ones, where recent workouts show them. */
export function suggestThresholds(
  workouts: CompletedWorkout[],
  setting: RecordSetting,
): ThresholdSuggestion[] {
  const scoring = scoringOn(setting, setting.today);
  if (!scoring) return [];
  const since = addDays(setting.today, -EVIDENCE_DAYS);
  const measured = workouts.filter(({ date, records }) => date >= since && !records.every(isPlainMark));
  const trials = new Set(
    setting.planned.filter(({ kind }) => kind === "test" || kind === "race").map(({ id }) => id),
  );

  return questionsFor(scoring).flatMap(({ estimates, measure, ...question }) => {
    const { name, sport, current } = question;
    // A threshold that the athlete set after a workout has already taken it into account.
    const changedOn = timelineOf(setting.thresholds, name).slice(1).at(-1)?.date ?? since;
    const relevant = measured
      .filter((workout) => (measure === "power" ? isRide(workout.sport) : workout.sport === sport))
      .filter((workout) => workout.date >= changedOn && !isSpoilt(workout, measure, scoring))
      // With no threshold to beat, an easy workout would pass for a best effort.
      .filter((workout) => current || trials.has(workout.plannedId ?? "") || wasAllOut(workout, scoring));

    const gainOf = ({ value }: Estimate): number =>
      measure === "pace" ? (current ?? 1) / value : value / (current ?? 1);
    const [best] = estimates(relevant)
      .map((estimate) => ({ ...estimate, value: Math.round(estimate.value) }))
      .filter(({ value }) => thresholdsInputSchema.safeParse(fieldsFor(name, value, scoring)).success)
      .filter(
        (estimate) => !current || (gainOf(estimate) >= GAIN.least && gainOf(estimate) <= GAIN.most[measure]),
      )
      .sort((a, b) => gainOf(b) - gainOf(a));
    return best ? { ...question, ...best } : [];
  });
}
