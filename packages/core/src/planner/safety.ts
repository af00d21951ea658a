import { addDays, dayOf, type IsoDate } from "../calendar";
import { ailmentsOf } from "./calendar/ailments";
import { easedWorkout, reviseWorkout } from "./catalogue/revise-workout";
import { entriesOf } from "./history/done";
import { entryOf, Logbook, LOOK_BACK_DAYS } from "./history/logbook";
import { roundDown, SHORTEST_MIN } from "./numbers";
import { type Objection, objectionsAmong, type SafetyRuleId } from "./rules";
import type { Surroundings } from "./rules/rule";
import type { Workout } from "./schemas";
import type { PlanRequest } from "./types";
import type { Reason } from "./wording";
import { asTraining } from "./workout-facts";

/** No rule looks further ahead of a workout than this. */
const LOOK_AHEAD_DAYS = 7;

/** The rules that can make a planned workout unsafe on the day, each with the reason of its safe version. */
const ON_THE_DAY: Partial<Record<SafetyRuleId, Reason>> = {
  injury: "injury",
  illness: "afterIllness",
  comeback: "comeback",
  afterRace: "afterRace",
  formFloor: "tired",
  lowForm: "tired",
};

export interface SafetySetting extends Pick<PlanRequest, "today" | "athlete" | "start" | "exceptions"> {
  /** What is done, today's included. */
  recent: PlanRequest["recent"];
  /** The other workouts that are still to do, races included. */
  planned: Workout[];
}

function surroundingsOf(
  date: IsoDate,
  until: IsoDate,
  { today, start, recent, exceptions, planned }: SafetySetting,
): Surroundings {
  const toDo = planned
    .filter((other) => other.date >= today && other.date <= until)
    .map((other) => entryOf(asTraining(other)));
  const logbook = new Logbook(dayOf(today), start, [...entriesOf(recent), ...toDo]);
  return { logbook, ailments: ailmentsOf(exceptions, dayOf(date), dayOf(date)), formMargin: 0 };
}

function objectionsIn(workout: Workout, surroundings: Surroundings): Objection[] {
  const { sport } = workout;
  return workout.goalId || sport === "triathlon"
    ? []
    : objectionsAmong({ ...entryOf(asTraining(workout)), sport }, surroundings);
}

/** The safety rules that a workout would break among the others, gravest first. A race breaks none. */
export function objectionsTo(workout: Workout, setting: SafetySetting): SafetyRuleId[] {
  if (workout.date < addDays(setting.today, -LOOK_BACK_DAYS)) return [];
  return objectionsIn(
    workout,
    surroundingsOf(workout.date, addDays(workout.date, LOOK_AHEAD_DAYS), setting),
  ).map(({ rule }) => rule);
}

/**
 * What to do instead, when illness, injury, a break, a race or low form has made a workout unsafe: an easier or
 * shorter one, or null for rest. Nothing when it can stand.
 */
export function safeVersionOf(
  workout: Workout,
  setting: SafetySetting,
): { rule: SafetyRuleId; workout: Workout | null } | undefined {
  // Later workouts are left out, since each gets its own safe version when its day comes.
  const surroundings = surroundingsOf(workout.date, workout.date, setting);
  const rule = objectionsIn(workout, surroundings).find((objection) => objection.rule in ON_THE_DAY)?.rule;
  if (!rule) return undefined;

  const madeSafe = (version: Workout): Workout | null => {
    const objections = objectionsIn(version, surroundings);
    if (objections.length === 0) return { ...version, reason: ON_THE_DAY[rule]! };
    const durationMin = roundDown(
      Math.min(version.durationMin, ...objections.map(({ mostMinutes }) => mostMinutes)),
    );
    if (durationMin < SHORTEST_MIN) return null;
    const shorter = reviseWorkout(version, { durationMin, sport: version.sport }, setting.athlete);
    return madeSafe(easedWorkout(shorter, setting.athlete));
  };
  return { rule, workout: madeSafe(workout) };
}
