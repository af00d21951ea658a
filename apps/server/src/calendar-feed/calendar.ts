import { type Goal, groupByDate, type Plan, type PlannedWorkout, versionToDo } from "@tlp/core";
import ical, { type ICalEventData, ICalEventTransparency } from "ical-generator";

import { digest } from "../accounts/secrets";
import { DAY, later } from "../time";
import { wordingOf } from "../workout-files/workout-wording";

const REFRESH_SEC = 3600;

/** No target, load, reason or state: those tell of the athlete's heart rate, illness and training. */
function wordsFor(workout: PlannedWorkout, goals: Goal[]): Pick<ICalEventData, "summary" | "description"> {
  const goal = goals.find(({ id }) => id === workout.goalId);
  if (goal) return { summary: `Race: ${goal.name}` };
  const { name, purpose } = wordingOf(workout);
  return { summary: `${name}, ${workout.durationMin} min`, description: purpose };
}

/** One all-day event for each planned workout. */
export function calendarOf(
  userId: string,
  plan: Pick<Plan, "workouts" | "version">,
  goals: Goal[],
  now: Date,
): string {
  const owner = digest(userId).slice(0, 16);
  const workouts = plan.workouts
    .filter(({ state }) => state === "planned" || state === "done")
    .flatMap((workout) => versionToDo(workout) ?? []);
  const events = [...groupByDate(workouts)].flatMap(([date, ofTheDay]) =>
    ofTheDay.map((workout, place): ICalEventData => ({
      // The day and the place in it outlast a recalculation, even one that changes the sport.
      id: `${date}-${place + 1}-${owner}@training-load-planner`,
      sequence: plan.version,
      stamp: now,
      allDay: true,
      start: new Date(date),
      end: later(new Date(date), DAY),
      transparency: ICalEventTransparency.TRANSPARENT,
      ...wordsFor(workout, goals),
    })),
  );
  const prodId = { company: "Training Load Planner", product: "Plan" };
  return `${ical({ name: "Training plan", prodId, ttl: REFRESH_SEC, events }).toString()}\r\n`;
}
