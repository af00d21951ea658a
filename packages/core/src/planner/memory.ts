import { type Day, dayOf, groupByDate, type IsoDate } from "../calendar";
import { layOutDays, type PlanDay } from "./season/days";
import type { PlannedDay } from "./season/diary";
import type { Season } from "./season/season";
import type { Athlete, PlanBasis, PlanGoal, PlanInputs, PlanRequest, WeekRecord } from "./types";

const BASIS_VERSION = 1;

const THRESHOLD_FIELDS = [
  "thresholdHr",
  "maxHr",
  "ftpW",
  "thresholdPaceSecPerKm",
  "swimPaceSecPer100m",
  "defaultGuidance",
] as const;
const PREFERENCE_FIELDS = ["birthYear", "units", "longDay", "restDay"] as const;
const ATHLETE_FIELDS = ["weightKg", "restHr", ...THRESHOLD_FIELDS, ...PREFERENCE_FIELDS] as const;
const GOAL_FIELDS = ["id", "sport", "eventDate", "distanceKm", "priority", "targetFitness"] as const;

/** JSON drops what is undefined and a database returns null for it, so the two count as the same. */
const agreeOn = <T>(fields: readonly (keyof T)[], a: T, b: T): boolean =>
  fields.every((field) => (a[field] ?? null) === (b[field] ?? null));

/** Callers may pass whole database rows, and nothing of those but these fields belongs in a stored plan. */
const pick = <T, K extends keyof T>(fields: readonly K[], from: T): Pick<T, K> =>
  Object.fromEntries(fields.map((field) => [field, from[field]])) as Pick<T, K>;

export function inputsOf(request: PlanRequest): PlanInputs {
  return {
    version: BASIS_VERSION,
    today: request.today,
    athlete: pick(ATHLETE_FIELDS, request.athlete),
    goals: request.goals.map((goal) => pick(GOAL_FIELDS, goal)),
    availability: request.availability,
    exceptions: request.exceptions,
    settledDates: request.settled?.map(({ date }) => date) ?? [],
  };
}

/** What the plan being replaced rested on, where this release can read it. */
export const basisOf = ({ previous }: PlanRequest): PlanBasis | undefined =>
  previous?.basis?.version === BASIS_VERSION ? previous.basis : undefined;

/** The same, only if that plan was for this very race. */
export function basisFor(request: PlanRequest, goal: PlanGoal): PlanBasis | undefined {
  const basis = basisOf(request);
  if (!basis || request.previous?.goalId !== goal.id || basis.seasonStart > request.today) return undefined;
  return basis.goals.some((old) => agreeOn(["id", "sport", "eventDate"], old, goal)) ? basis : undefined;
}

/** The first change since the basis that bears on every week, if there is one. */
export function wholesaleChangeSince(
  basis: PlanBasis,
  { athlete, goals, today }: PlanRequest,
  aim: PlanGoal,
): "goal" | "thresholds" | "preferences" | undefined {
  const isOnTheWay = ({ eventDate }: { eventDate: IsoDate }): boolean =>
    today <= eventDate && eventDate <= aim.eventDate;
  const [before, now] = [basis.goals.filter(isOnTheWay), goals.filter(isOnTheWay)];
  const isKept = (old: PlanBasis["goals"][number]): boolean =>
    now.some((goal) => agreeOn(GOAL_FIELDS, old, goal));
  if (before.length !== now.length || !before.every(isKept)) return "goal";
  if (!agreeOn<Athlete>(THRESHOLD_FIELDS, basis.athlete, athlete)) return "thresholds";
  return agreeOn<Athlete>(PREFERENCE_FIELDS, basis.athlete, athlete) ? undefined : "preferences";
}

export const hasSameCare = ({ care: a }: PlanDay, { care: b }: PlanDay): boolean =>
  a && b ? agreeOn(["maxMinutes", "share", "easyOnly"], a, b) : a === b;

export const isSameDay = (a: PlanDay, b: PlanDay): boolean =>
  agreeOn(["minutes", "minutesIfWell"], a, b) && a.races.length === b.races.length && hasSameCare(a, b);

/** What a recalculation may keep of the plan that it replaces. */
export interface Memory {
  basis?: PlanBasis;
  recordOf: (monday: Day) => WeekRecord | undefined;
  /** That plan's training on these days, unless something about them has changed since. */
  recall: (days: PlanDay[]) => PlannedDay[] | undefined;
}

export function memoryOf(request: PlanRequest, season: Season, basis: PlanBasis | undefined): Memory {
  const records = new Map(basis?.weeks.map((record) => [dayOf(record.start), record]));
  const recordOf = (monday: Day): WeekRecord | undefined => records.get(monday);
  if (!basis || wholesaleChangeSince(basis, request, season.goal))
    return { basis, recordOf, recall: () => undefined };

  const oldDays = layOutDays(basis, season.goal, season.today, season.raceDay);
  const training = groupByDate(request.previous!.workouts.filter(({ goalId }) => goalId == null));
  const wasPlanned = ({ date }: PlanDay): boolean =>
    date >= basis.today && !basis.settledDates.includes(date);
  const isUnchanged = (day: PlanDay): boolean =>
    day.settled !== undefined || (wasPlanned(day) && isSameDay(day, oldDays[day.day - season.today]!));
  return {
    basis,
    recordOf,
    recall: (days) =>
      days.every(isUnchanged)
        ? days.map((day) => ({ day, workouts: training.get(day.date) ?? [] }))
        : undefined,
  };
}
