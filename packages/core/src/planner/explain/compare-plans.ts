import { type Day, dayOf, groupByDate, mondayOf } from "../../calendar";
import { basisOf, hasSameCare, isSameDay, wholesaleChangeSince } from "../memory";
import type { PlanChange, Workout } from "../schemas";
import { isIllOrReturning, layOutDays, type PlanDay } from "../season/days";
import { Diary, minutesOf } from "../season/diary";
import { goalToAimAt } from "../season/event";
import type { PlanRequest } from "../types";
import type { Cause } from "../wording";

/** Fitness this far from the old plan's forecast shows that training went otherwise than planned. */
const NOTICEABLE_DRIFT = 0.25;
/** An edit bears on its own week, and on the days just across the week's ends. */
const EDIT_REACH_DAYS = 3;

type Pair = [before: Workout | undefined, after: Workout | undefined];

/** One day's workouts, matched by sport where they can be, and otherwise in order. */
function pairUp(before: Workout[], after: Workout[]): Pair[] {
  const unmatched = [...after];
  const take = (index: number): Workout | undefined =>
    index < 0 ? undefined : unmatched.splice(index, 1)[0];
  const bySport = before.map((old): Pair => [
    old,
    take(unmatched.findIndex(({ sport }) => sport === old.sport)),
  ]);
  const pairs = bySport.map(([old, match]): Pair => [old, match ?? take(0)]);
  return [...pairs, ...unmatched.map((added): Pair => [undefined, added])];
}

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

const differ = ([before, after]: Pair): boolean =>
  !before || !after || JSON.stringify(outlineOf(before)) !== JSON.stringify(outlineOf(after));

/** What changed about the day itself, where that explains what became of its training. */
function causeOnTheDay(was: PlanDay, now: PlanDay, before: Workout[], after: Workout[]): Cause | undefined {
  if (now.races.length > was.races.length) return "race";
  if (now.care && !hasSameCare(was, now))
    return now.care.cause === "illness" || now.care.cause === "afterIllness" ? now.care.cause : "race";
  // A rest day that was chosen or given up is a preference, not a matter of time.
  if (now.isRestDay !== was.isRestDay) return "preferences";
  if (now.minutes < was.minutes && minutesOf(before) > minutesOf(after)) return "lessTime";
  if (now.minutes > was.minutes && minutesOf(before) < minutesOf(after)) return "moreTime";
  return isIllOrReturning(was) && !now.care ? "well" : undefined;
}

/** Whether training since the old plan was made has left the athlete less fit than forecast, or fitter. */
function driftOf(request: PlanRequest): Cause | undefined {
  const basis = basisOf(request);
  const forecast = basis?.forecast[dayOf(request.today) - dayOf(basis.today)] ?? request.start.fitness;
  if (Math.abs(request.start.fitness - forecast) <= NOTICEABLE_DRIFT) return undefined;
  return request.start.fitness < forecast ? "missedTraining" : "extraTraining";
}

/** What a recalculation changed from today on, each change with the nearest thing that explains it. */
export function comparePlans(before: Workout[], after: Workout[], request: PlanRequest): PlanChange[] {
  const [old, fresh] = [groupByDate(before), groupByDate(after)];
  const dates = [...new Set([...old.keys(), ...fresh.keys()])].filter((date) => date >= request.today).sort();
  const aim = goalToAimAt(request.goals, request.today);
  if (!aim || dates.length === 0) return [];

  const basis = basisOf(request);
  const [today, last] = [dayOf(request.today), mondayOf(dayOf(dates.at(-1)!)) + 6];
  const days = layOutDays(request, aim, today, last);
  const oldDays = layOutDays(basis ?? { ...request, exceptions: [] }, aim, today, last);
  const wholesale =
    request.previous && request.previous.goalId !== aim.id
      ? "goal"
      : basis && wholesaleChangeSince(basis, request, aim);
  const firstChangedDay = days.find((day, index) => !isSameDay(day, oldDays[index]!))?.day ?? Infinity;
  const edited = days
    .filter(({ settled, date }) => settled && !basis?.settledDates.includes(date))
    .map(({ day }) => day);
  const drift = driftOf(request);

  const diary = new Diary(request);
  for (const day of days) diary.enter({ day, workouts: fresh.get(day.date) ?? [] });
  const isCappedRun = (day: Day, [was, now]: Pair): boolean =>
    was?.sport === "run" &&
    now?.durationMin === diary.longestRunAllowed(day) &&
    was.durationMin > now.durationMin;
  const isNearEdit = (day: Day): boolean =>
    edited.some((edit) => mondayOf(edit) === mondayOf(day) || Math.abs(edit - day) <= EDIT_REACH_DAYS);

  const causeBeyondTheDay = (day: Day, pair: Pair): Cause => {
    if (wholesale) return wholesale;
    if (isCappedRun(day, pair)) return "runGrowth";
    if (firstChangedDay <= mondayOf(day) + 6) return "otherDays";
    if (isNearEdit(day)) return drift && edited.every((edit) => edit === today) ? drift : "yourEdit";
    return drift ?? (edited.length > 0 ? "yourEdit" : "otherDays");
  };

  return dates.flatMap((date) => {
    const day = dayOf(date);
    const [was, now] = [old.get(date) ?? [], fresh.get(date) ?? []];
    const own =
      date > aim.eventDate ? "goal" : causeOnTheDay(oldDays[day - today]!, days[day - today]!, was, now);
    return pairUp(was, now)
      .filter(differ)
      .map((pair): PlanChange => ({
        date,
        ...(pair[0] && { before: outlineOf(pair[0]) }),
        ...(pair[1] && { after: outlineOf(pair[1]) }),
        cause: pair.some((workout) => workout?.goalId)
          ? (wholesale ?? "goal")
          : (own ?? causeBeyondTheDay(day, pair)),
      }));
  });
}
