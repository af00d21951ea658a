import { dateOf, type Day, dayOf, type IsoDate, weekdayOf } from "../calendar";
import type { StatedBackground } from "../contract/profile";
import { trainingDaysOf } from "../form/history";
import { regularStartOf, STATED_DAYS } from "../form/starting-fitness";
import type { Thresholds } from "../load/measures";
import { easyLoad } from "../load/rating";
import { sumOf } from "../planner/numbers";
import type { RecentWorkout } from "../planner/types";
import { disciplinesOf, isSameSport, type Sport } from "../vocabulary";

/** What the athlete said about their training before sign-up. */
export interface StatedTraining {
  sports: Sport[];
  background: StatedBackground[];
  weeklyHours?: number | null;
  longestRunMin?: number | null;
  daysPerWeek?: number | null;
  longDay?: number | null;
}

/** For each sport: its weight when hours are shared out, a usual session, and the weekday of its longest. */
const HABITS: Record<Sport, { weight: number; sessionMin: number; longDay: number }> = {
  run: { weight: 3, sessionMin: 55, longDay: 0 },
  bike: { weight: 5, sessionMin: 100, longDay: 6 },
  mtb: { weight: 3, sessionMin: 90, longDay: 3 },
  swim: { weight: 2, sessionMin: 45, longDay: 5 },
  xcski: { weight: 3, sessionMin: 80, longDay: 4 },
  triathlon: { weight: 10, sessionMin: 60, longDay: 6 },
};

/** Days after the longest workout, in the order in which further sessions take them. */
const SPREAD = [0, 3, 5, 2, 6, 4, 1];
/** The longest workout against the mean, where the athlete does not say. */
const USUAL_LONGEST = 1.3;
/** Running that is assumed of someone with several sports: so many of their longest run, or a new runner's hour. */
const RUNNING_AT_MOST = { longestRuns: 3, unknownHours: 1 };

function sharedAmong(sports: Sport[], hours: number): StatedBackground[] {
  const weight = sumOf(sports, (sport) => HABITS[sport].weight);
  return sports.map((sport) => ({ sport, weeklyHours: (hours * HABITS[sport].weight) / weight }));
}

/** Hours on a bike do not prepare anyone's legs, so running gets no more of the total than there is a sign of. */
function fromShortAnswer({ sports, weeklyHours, longestRunMin }: StatedTraining): StatedBackground[] {
  if (weeklyHours == null) {
    return longestRunMin ? [{ sport: "run", weeklyHours: longestRunMin / 60, sessions: 1 }] : [];
  }
  const disciplines = new Set(sports.flatMap(disciplinesOf));
  if (longestRunMin) disciplines.add("run");
  const others = [...disciplines].filter((sport) => sport !== "run");
  const share =
    sharedAmong([...disciplines], weeklyHours).find(({ sport }) => sport === "run")?.weeklyHours ?? 0;

  const unknown = sports.includes("triathlon") ? share : RUNNING_AT_MOST.unknownHours;
  const most = longestRunMin == null ? unknown : (longestRunMin * RUNNING_AT_MOST.longestRuns) / 60;
  const running = others.length > 0 ? Math.min(share, most) : share;
  return [
    { sport: "run", weeklyHours: running, longestMin: longestRunMin },
    ...sharedAmong(others, weeklyHours - running),
  ];
}

/** One entry for each sport that a workout can be in. */
export function backgroundOf(stated: StatedTraining): StatedBackground[] {
  const { background } = stated;
  if (background.length === 0) return fromShortAnswer(stated);
  const isUnstated = ({ sport }: StatedBackground): boolean =>
    !background.some((other) => other.sport === sport);
  return background.flatMap((entry) =>
    entry.sport === "triathlon"
      ? sharedAmong(disciplinesOf("triathlon"), entry.weeklyHours).filter(isUnstated)
      : entry,
  );
}

/** The stated hours as a day's easy training. Null when the athlete gave none. */
export function statedDailyLoadOf(stated: StatedTraining, thresholds: Thresholds): number | null {
  if (stated.background.length === 0 && stated.weeklyHours == null) return null;
  return (
    sumOf(backgroundOf(stated), ({ sport, weeklyHours }) => easyLoad(weeklyHours * 60, sport, thresholds)) / 7
  );
}

/** The minutes of a week's sessions, longest first. Where the answers disagree, none is over the stated longest. */
function weekOf({ sport, weeklyHours, sessions, longestMin }: StatedBackground, mostDays: number): number[] {
  const minutes = weeklyHours * 60;
  const usual = Math.round(minutes / HABITS[sport].sessionMin);
  const needed = longestMin ? Math.ceil(minutes / longestMin) : 1;
  const count = sessions ?? Math.min(mostDays, Math.max(usual, needed));
  if (count === 0) return [];
  const longest = Math.min(minutes, longestMin ?? (USUAL_LONGEST * minutes) / count);
  const others = Array.from({ length: count - 1 }, () =>
    Math.min(longest, (minutes - longest) / (count - 1)),
  );
  return [longest, ...others].map(Math.round).filter((length) => length > 0);
}

interface Session {
  day: Day;
  minutes: number;
}

/** Each recorded workout stands for the session nearest in length, and the week holds no more than was stated. */
function unaccountedFor(sessions: Session[], recorded: RecentWorkout[]): Session[] {
  let left = sessions;
  for (const { durationMin } of recorded) {
    left = [...left]
      .sort((a, b) => Math.abs(a.minutes - durationMin) - Math.abs(b.minutes - durationMin))
      .slice(1);
  }
  const room = sumOf(sessions, ({ minutes }) => minutes) - sumOf(recorded, ({ durationMin }) => durationMin);
  const scale = Math.min(1, room / sumOf(left, ({ minutes }) => minutes));
  return left
    .map(({ day, minutes }) => ({ day, minutes: Math.round(minutes * scale) }))
    .filter(({ minutes }) => minutes > 0);
}

/**
 * The workouts that the athlete's word implies in the `STATED_DAYS` before sign-up, for each sport that has no
 * regular records there. `recorded` holds at least those days.
 */
export function impliedWorkouts(
  stated: StatedTraining,
  signUpDate: IsoDate,
  recorded: RecentWorkout[],
  thresholds: Thresholds,
): RecentWorkout[] {
  const signUpDay = dayOf(signUpDate);
  const weekStarts = Array.from({ length: STATED_DAYS / 7 }, (_, week) => signUpDay - STATED_DAYS + week * 7);
  const within =
    (from: Day, days: number) =>
    ({ date }: RecentWorkout): boolean =>
      dayOf(date) >= from && dayOf(date) < from + days;
  const background = backgroundOf(stated).filter(({ weeklyHours }) => weeklyHours > 0);

  return background.flatMap((entry) => {
    const { sport } = entry;
    const own = recorded
      .filter((workout) => isSameSport(workout.sport, sport))
      .filter(within(signUpDay - STATED_DAYS, STATED_DAYS));
    if (regularStartOf(trainingDaysOf(own)) !== undefined) return [];

    const lengths = weekOf(entry, stated.daysPerWeek ?? 6);
    const longDay = (background.length === 1 ? stated.longDay : undefined) ?? HABITS[sport].longDay;
    return weekStarts
      .flatMap((start) => {
        const sessions = lengths.map((minutes, at) => ({
          day: start + ((longDay + SPREAD[at % 7]! + 7 - weekdayOf(start)) % 7),
          minutes,
        }));
        return unaccountedFor(sessions, own.filter(within(start, 7)));
      })
      .map(({ day, minutes }) => ({
        date: dateOf(day),
        sport,
        durationMin: minutes,
        load: easyLoad(minutes, sport, thresholds),
        hard: false,
      }));
  });
}
