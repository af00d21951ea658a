import { addDays, type Day, mondayOf } from "../../calendar";
import { type Entry } from "../history/entry";
import { entryOf } from "../history/logbook";
import { mostOf } from "../numbers";
import type { Readiness } from "../schemas";
import { demandsOf, type EventDemands } from "../sports/demands";
import type { PlanGoal, RecentWorkout } from "../types";

/** Training from longer before a race than this does little for it. */
export const READINESS_DAYS = 56;
const NEARLY = 0.8;

/** The smallest share of what the event asks that the training reaches, up to 1. */
export const shareOfNeeds = ({ sports }: Pick<Readiness, "sports">): number =>
  Math.min(
    1,
    ...sports.flatMap((sport) => [
      sport.longestMin / sport.longestNeededMin,
      sport.weeklyMin / sport.weeklyNeededMin,
    ]),
  );

/** `entries` are those of the eight weeks before the race. Races among them count. */
export function readinessFrom(entries: Entry[], demands: EventDemands): Readiness {
  const sports = demands.sports.map(({ sport, long, week }) => {
    const own = entries.filter((entry) => entry.sport === sport && entry.load > 0);
    const weeks = new Map<Day, number>();
    for (const { day, minutes, walkMin } of own)
      weeks.set(mondayOf(day), (weeks.get(mondayOf(day)) ?? 0) + minutes - walkMin);
    return {
      sport,
      longestMin: Math.round(mostOf(own, ({ minutes, walkMin }) => minutes - walkMin)),
      longestNeededMin: long.needed,
      weeklyMin: Math.round(Math.max(0, ...weeks.values())),
      weeklyNeededMin: week.needed,
    };
  });
  const share = shareOfNeeds({ sports });
  return {
    ready: share === 1,
    verdict: share === 1 ? "ready" : share >= NEARLY ? "nearly" : "outOfReach",
    sports,
  };
}

/** Whether this training, done and planned, prepares the athlete: by long workouts and volume, never by fitness alone. */
export function readinessFor(
  goal: Pick<PlanGoal, "sport" | "distanceKm" | "eventDate">,
  training: RecentWorkout[],
): Readiness {
  const from = addDays(goal.eventDate, -READINESS_DAYS);
  const late = training.filter(({ date }) => date >= from && date < goal.eventDate);
  return readinessFrom(
    late.map((workout) => entryOf(workout)),
    demandsOf(goal),
  );
}
