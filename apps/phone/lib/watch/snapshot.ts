import {
  addDays,
  athleteOf,
  type CompletedWorkout,
  type DailyHealth,
  findPlanned,
  guidanceFor,
  type Plan,
  SPORTS,
  type User,
  versionToDo,
  WATCH_DAYS,
  type WatchSnapshot,
  watchWorkoutOf,
} from "@tlp/core";

import { nameOf } from "@/utils/workout-text";

const RECENT_WORKOUTS = 5;

interface Sources {
  user: User;
  /** With the phone's queued changes made. */
  plan: Plan;
  /** The athlete's tier sends the coming workouts unasked, and all with their targets. */
  withTargets: boolean;
  chosen: string[];
  /** Newest first, as is `completed`. */
  health?: DailyHealth[];
  completed?: CompletedWorkout[];
}

/** Undefined until the athlete has a profile. */
export function snapshotOf({
  user,
  plan,
  withTargets,
  chosen,
  health,
  completed = [],
}: Sources): WatchSnapshot | undefined {
  const athlete = athleteOf(user);
  if (!athlete) return undefined;
  const sent = new Set(chosen.map((id) => findPlanned(plan, id)));
  const pushedUntil = addDays(plan.today, withTargets ? WATCH_DAYS : 0);

  const workouts = plan.workouts.flatMap((workout) => {
    const isWanted = workout.date < pushedUntil || sent.has(workout);
    const toDo =
      isWanted && workout.state === "planned" && workout.date >= plan.today && versionToDo(workout);
    return toDo ? watchWorkoutOf(toDo, nameOf(toDo), withTargets ? athlete : undefined) : [];
  });

  const guidance = Object.fromEntries(SPORTS.map((sport) => [sport, guidanceFor(sport, athlete)]));
  return {
    units: user.units,
    timeZone: user.timeZone,
    guidance: guidance as WatchSnapshot["guidance"],
    workouts,
    health: health?.[0] ?? null,
    recent: completed
      .slice(0, RECENT_WORKOUTS)
      .map(({ id, date, sport, durationSec, avgHr }) => ({ id, date, sport, durationSec, avgHr })),
  };
}
