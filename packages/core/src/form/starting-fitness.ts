import type { Day } from "../calendar";
import type { TrainingDay, TrainingHistory } from "../contract/daily";
import { sumOf } from "../planner/numbers";

/** The time before sign-up that the athlete's word is about: thirteen weeks. */
export const STATED_DAYS = 91;

/** So many of the first weeks of regular records are taken as typical of the time before them. */
export const TYPICAL_WEEKS = 6;

const REGULAR_WORKOUTS_A_WEEK = 2;

type Diary = Map<Day, TrainingDay>;

const diaryOf = (days: TrainingDay[]): Diary => new Map(days.map((entry) => [entry.day, entry]));

function weekFrom(diary: Diary, start: Day): TrainingDay[] {
  const week: TrainingDay[] = [];
  for (let day = start; day < start + 7; day++) {
    const entry = diary.get(day);
    if (entry) week.push(entry);
  }
  return week;
}

const isRegular = (week: TrainingDay[]): boolean =>
  sumOf(week, ({ workouts }) => workouts) >= REGULAR_WORKOUTS_A_WEEK;

/** Whether a day opens two weeks with two or more workouts each. */
const opensRegularWeeks =
  (diary: Diary) =>
  ({ day }: TrainingDay): boolean =>
    isRegular(weekFrom(diary, day)) && isRegular(weekFrom(diary, day + 7));

/** The day on which regular records begin. */
export const regularStartOf = (days: TrainingDay[]): Day | undefined =>
  days.find(opensRegularWeeks(diaryOf(days)))?.day;

/** The median, so that a stray workout which opens the first week, or a race in it, does not set the level. */
function typicalDailyLoad(diary: Diary, start: Day, signUpDay: Day): number {
  const wholeWeeks = Math.min(TYPICAL_WEEKS, Math.floor((signUpDay - start) / 7));
  const loads = Array.from({ length: wholeWeeks }, (_, week) => weekFrom(diary, start + week * 7))
    .filter(isRegular)
    .map((week) => sumOf(week, ({ load }) => load) / 7)
    .sort((a, b) => a - b);
  return (loads[Math.floor((loads.length - 1) / 2)]! + loads[Math.floor(loads.length / 2)]!) / 2;
}

/** An empty day's share of its block of seven, counted back from `end`, less what stray workouts account for. */
function statedLoadOn(day: Day, end: Day, diary: Diary, dailyLoad: number): number {
  const strays = weekFrom(diary, end - 7 * Math.ceil((end - day) / 7));
  const left = Math.max(0, 7 * dailyLoad - sumOf(strays, ({ load }) => load));
  return Math.min(dailyLoad, left / (7 - strays.length));
}

/**
 * The load that stands in for unrecorded training on each day. Only records up to sign-up decide it, so the
 * past does not shift under an athlete who goes on logging.
 */
export function estimatedLoads({ days, signUpDay, statedDailyLoad }: TrainingHistory): (day: Day) => number {
  const earlier = days.filter(({ day }) => day <= signUpDay);
  const diary = diaryOf(earlier);
  const start = earlier.find(opensRegularWeeks(diary))?.day;

  if (statedDailyLoad === null) {
    if (start === undefined) return () => 0;
    const typical = typicalDailyLoad(diary, start, signUpDay);
    return (day) => (day < start ? typical : 0);
  }

  // Records that ended before the weeks which the athlete speaks of are an old export, and no sign of a break.
  const ended = (earlier.findLast(opensRegularWeeks(diary))?.day ?? Infinity) + 14;
  const resumes = ended <= signUpDay - STATED_DAYS ? ended : Infinity;
  return (day) => {
    const end = day >= resumes ? signUpDay : (start ?? signUpDay);
    return day < end && !diary.has(day) ? statedLoadOn(day, end, diary, statedDailyLoad) : 0;
  };
}
