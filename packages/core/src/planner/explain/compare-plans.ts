import { addDays, type Day, dayOf, groupByDate, mondayOf } from "../../calendar";
import { type Ailments, ailmentsOf } from "../calendar/ailments";
import { type Calendar, calendarOf } from "../calendar/days";
import { returnDayOf } from "../history/breaks";
import { entriesOf } from "../history/done";
import { Logbook } from "../history/logbook";
import { COMEBACK_DAYS } from "../rules/comeback";
import type { PlanChange, Workout } from "../schemas";
import type { Athlete, PlanGoal, PlanRequest } from "../types";
import type { Cause } from "../wording";
import { asTraining, minutesOf } from "../workout-facts";

/** Training of the last two weeks that is this share off the plan's went otherwise than planned. */
const DRIFT = { days: 14, share: 0.03 };
/** An edit bears on its own week, and on the days just across the week's ends. */
const REACH_DAYS = 3;

/** What the old plan was built on, as far as that is known. */
export type EarlierInputs = Partial<Pick<PlanRequest, "athlete" | "goals" | "availability" | "exceptions">>;

type Pair = [before: Workout | undefined, after: Workout | undefined];
type Days = Calendar & Ailments;

const outlineOf = ({
  sport,
  durationMin,
  targetLoad,
  template,
}: Workout): NonNullable<PlanChange["before"]> => ({
  sport,
  durationMin,
  targetLoad,
  template,
});

const isSame = (a: Workout, b: Workout): boolean =>
  a.template === b.template &&
  a.sport === b.sport &&
  a.durationMin === b.durationMin &&
  a.targetLoad === b.targetLoad;

/** From the closest likeness to none. A race and a workout are never the same thing changed. */
const LIKENESSES: ((a: Workout, b: Workout) => boolean)[] = [
  isSame,
  (a, b) => a.template === b.template && a.sport === b.sport,
  (a, b) => a.sport === b.sport && a.goalId === b.goalId,
  (a, b) => a.goalId === b.goalId,
];

/** One day's workouts that changed, each beside the one that it became. */
function changedPairs(before: Workout[], after: Workout[]): Pair[] {
  const [old, fresh] = [new Set(before), new Set(after)];
  const pairs: Pair[] = [];
  for (const areAlike of LIKENESSES) {
    for (const was of old) {
      const now = [...fresh].find((workout) => areAlike(was, workout));
      if (!now) continue;
      old.delete(was);
      fresh.delete(now);
      if (!isSame(was, now)) pairs.push([was, now]);
    }
  }
  return [
    ...pairs,
    ...[...old].map((was): Pair => [was, undefined]),
    ...[...fresh].map((now): Pair => [undefined, now]),
  ];
}

/** What changed about the day itself, where that explains what became of its training. */
function causeOnTheDay(day: Day, was: Days, now: Days, addedMin: number): Cause | undefined {
  if (now.isIll(day)) return "illness";
  if (now.hasInjury(day) && !was.hasInjury(day)) return "injury";
  if (
    addedMin <= 0 &&
    now.lastIllness(day) &&
    now.lastIllness(day)?.daysSince !== was.lastIllness(day)?.daysSince
  )
    return "afterIllness";
  if ((was.lastIllness(day) && !now.lastIllness(day)) || (was.hasInjury(day) && !now.hasInjury(day)))
    return "well";
  const addedTime = now.on(day).minutes - was.on(day).minutes;
  if (addedTime * addedMin > 0) return addedTime > 0 ? "moreTime" : "lessTime";
  return String(now.on(day).sports) === String(was.on(day).sports) ? undefined : "sports";
}

const differ = <Input>(was: Input | undefined, now: Input, factsOf: (input: Input) => unknown[]): boolean =>
  was !== undefined && JSON.stringify(factsOf(was)) !== JSON.stringify(factsOf(now));

/** A change that reshapes the whole plan. */
function wholesaleCause({ athlete, goals, today }: PlanRequest, earlier: EarlierInputs): Cause | undefined {
  const goalFacts = (all: PlanGoal[]): string[] =>
    all
      .filter(({ eventDate }) => eventDate >= today)
      .map((goal) => [goal.eventDate, goal.sport, goal.distanceKm, goal.priority, goal.targetTimeSec].join())
      .sort();
  const preferences = (of: Athlete): unknown[] => [
    of.birthYear,
    of.longDay,
    of.restDay,
    of.daysPerWeek,
    of.crossTraining ?? [],
  ];
  if (differ(earlier.goals, goals, goalFacts)) return "goal";
  return differ(earlier.athlete, athlete, preferences) ? "preferences" : undefined;
}

const thresholdsOf = (of: Athlete): unknown[] => [
  [of.thresholdHr, of.maxHr, of.ftpW, of.thresholdPaceSecPerKm, of.swimPaceSecPer100m],
  [of.defaultGuidance, of.units, of.guidanceBySport ?? {}, of.thresholdHrBySport ?? {}],
];

function driftOf({ today, recent, previous }: PlanRequest): Cause | undefined {
  const from = [addDays(today, -DRIFT.days), previous?.workouts[0]?.date ?? today].sort()[1]!;
  const isLately = ({ date }: { date: string }): boolean => date >= from && date < today;
  const [planned, done] = [
    minutesOf(previous?.workouts.filter(isLately) ?? []),
    minutesOf(recent.filter(isLately)),
  ];
  if (Math.abs(done - planned) <= DRIFT.share * planned) return undefined;
  return done < planned ? "missedTraining" : "extraTraining";
}

/** What a recalculation changed from today on, each change with the nearest thing that explains it. */
export function comparePlans(
  before: Workout[],
  after: Workout[],
  request: PlanRequest,
  earlier: EarlierInputs = {},
): PlanChange[] {
  const [old, fresh] = [groupByDate(before), groupByDate(after)];
  const dates = [...new Set([...old.keys(), ...fresh.keys()])].filter((date) => date >= request.today).sort();
  if (dates.length === 0) return [];

  const [today, last] = [dayOf(request.today), mondayOf(dayOf(dates.at(-1)!)) + 6];
  const daysOf = (inputs: PlanRequest): Days => {
    const ailments = ailmentsOf(inputs.exceptions, today, last);
    return { ...ailments, ...calendarOf(inputs, ailments, today, last) };
  };
  const now = daysOf(request);
  const was = daysOf({
    ...request,
    availability: earlier.availability ?? request.availability,
    exceptions: earlier.exceptions ?? [],
  });
  let firstChangedDay = today;
  while (firstChangedDay <= last && !differ(was.on(firstChangedDay), now.on(firstChangedDay), Object.values))
    firstChangedDay += 1;

  const logbook = new Logbook(today, request.start, entriesOf([...request.recent, ...after.map(asTraining)]));
  const edited = (request.settled ?? []).map(({ date }) => dayOf(date)).filter((day) => day > today);
  const [wholesale, drift] = [wholesaleCause(request, earlier), driftOf(request)];
  const thresholds = differ(earlier.athlete, request.athlete, thresholdsOf) ? "thresholds" : undefined;

  const causeBeyondTheDay = (day: Day, { sport }: Workout): Cause => {
    if (
      drift === "missedTraining" &&
      sport !== "triathlon" &&
      returnDayOf(logbook, sport, day, COMEBACK_DAYS) !== undefined
    )
      return "comeback";
    if (wholesale) return wholesale;
    if (firstChangedDay <= mondayOf(day) + 6) return "otherDays";
    if (edited.some((edit) => mondayOf(edit) === mondayOf(day) || Math.abs(edit - day) <= REACH_DAYS))
      return "yourEdit";
    return drift ?? thresholds ?? (request.settled?.length ? "yourEdit" : "otherDays");
  };

  return dates.flatMap((date) => {
    const [wasThere, isThere] = [old.get(date) ?? [], fresh.get(date) ?? []];
    return changedPairs(wasThere, isThere).map(([from, to]): PlanChange => {
      const [day, workout] = [dayOf(date), (to ?? from)!];
      const ofRace = workout.goalId
        ? (wholesale ?? thresholds ?? "goal")
        : isThere.some(({ goalId }) => goalId)
          ? "race"
          : undefined;
      return {
        date,
        ...(from && { before: outlineOf(from) }),
        ...(to && { after: outlineOf(to) }),
        cause:
          ofRace ??
          causeOnTheDay(day, was, now, minutesOf(isThere) - minutesOf(wasThere)) ??
          causeBeyondTheDay(day, workout),
      };
    });
  });
}
