import {
  changeRecord,
  type CompletedWorkout,
  type DatedThresholds,
  plannedEffort,
  type PlannedWorkout,
  type RecordChange,
  type Recording,
  type RecordSetting,
  type Sample,
  summaryOf,
} from "../..";

export const TODAY = "2027-01-06";

export const THRESHOLDS: DatedThresholds = {
  id: "first",
  date: "2027-01-04",
  from: "2027-01-04T08:00:00.000Z",
  thresholdHr: 170,
  ftpW: 200,
  thresholdPaceSecPerKm: 270,
  swimPaceSecPer100m: null,
  defaultGuidance: "hr",
  guidanceBySport: {},
  thresholdHrBySport: {},
};

export const settingWith = (
  planned: PlannedWorkout[] = [],
  values: Partial<DatedThresholds> = {},
): RecordSetting => ({
  timeZone: "UTC",
  today: TODAY,
  restHr: 50,
  maxHr: 190,
  thresholds: [{ ...THRESHOLDS, ...values }],
  planned,
});

let lastId = 0;

/** A run from the health store, today. */
export const recorded = (time: string, minutes: number, fields: Partial<Recording> = {}): Recording => ({
  id: `record ${++lastId}`,
  source: "health",
  sport: "run",
  start: new Date(`${TODAY}T${time}Z`).toISOString(),
  durationSec: Math.round(minutes * 60),
  ...fields,
});

export const typed = (time: string, minutes: number, fields: Partial<Recording> = {}) =>
  recorded(time, minutes, { source: "manual", ...fields });
export const onWatch = (time: string, minutes: number, fields: Partial<Recording> = {}) =>
  recorded(time, minutes, { source: "watch", ...fields });

/** An easy run, today. */
export const planned = (minutes: number, fields: Partial<PlannedWorkout> = {}): PlannedWorkout => ({
  id: `planned ${++lastId}`,
  state: "planned",
  date: TODAY,
  sport: "run",
  durationMin: minutes,
  targetLoad: (minutes / 60) * 64,
  phase: "base",
  guidance: "hr",
  intervals: [{ type: "endurance", durationSec: minutes * 60, zoneLow: 0.75, zoneHigh: 0.85 }],
  kind: "endurance",
  template: "easy",
  reason: "easy",
  ...fields,
});

export const markedDone = (workout: PlannedWorkout, thresholds = THRESHOLDS) =>
  typed("20:00", 1, {
    plannedId: workout.id,
    asPlanned: true,
    startIsGuess: true,
    ...plannedEffort(workout, thresholds),
  });

/** A sample every five seconds, for so many minutes each. Null is a gap. */
export function sampled(...parts: [minutes: number, readings: Omit<Sample, "t"> | null][]): Sample[] {
  const steps = parts.flatMap(([minutes, readings]) => Array.from({ length: minutes * 12 }, () => readings));
  return steps.flatMap((readings, step) => (readings ? { t: step * 5, ...readings } : []));
}

export const changeFor = (step: Recording | RecordChange): RecordChange =>
  "kind" in step ? step : { kind: "add", records: [summaryOf(step)] };

/** The workouts after these arrivals and changes, oldest first. */
export function live(steps: (Recording | RecordChange)[], setting = settingWith()): CompletedWorkout[] {
  let workouts: CompletedWorkout[] = [];
  for (const step of steps) {
    const outcome = changeRecord(workouts, changeFor(step), setting);
    if (outcome.refusal) throw new Error(outcome.refusal.message);
    workouts = outcome.workouts;
  }
  return [...workouts].reverse();
}

export const minutesOf = (workouts: CompletedWorkout[]) =>
  workouts.map(({ durationSec }) => durationSec / 60);
