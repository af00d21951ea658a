import { addDays, dateOf, type Day, dayOf, type IsoDate, mondayOf } from "../calendar";
import type { FormDay } from "../contract/daily";
import type { Plan, PlanWeek, TrainingDone } from "../contract/plan";
import { rewindForm } from "../form/model";
import { isWalk, type SportMinutes, WEEKLY_GAIN } from "../planner";
import type { PlanFacts } from "./facts";
import { stillToDo } from "./workout-list";

type DayFigures = Pick<FormDay, "load" | "fitness">;

const recordedSince = (first: IsoDate, { training }: PlanFacts): TrainingDone[] =>
  training.filter(({ id, date }) => id && date >= first);

/** Each day's load, and fitness at its end. The past is wound back from today, so it needs no older history. */
function daysOf(plan: PlanFacts, forecast: FormDay[], from: Day): Map<Day, DayFigures> {
  const loads = new Map<Day, number>();
  for (const { date, load } of recordedSince(dateOf(from), plan)) {
    const day = dayOf(date);
    loads.set(day, (loads.get(day) ?? 0) + load);
  }

  const today = dayOf(plan.today);
  const days = new Map<Day, DayFigures>();
  for (let day = today, { fitness } = plan.form; day >= from; day--) {
    const load = loads.get(day) ?? 0;
    days.set(day, { load, fitness });
    fitness = rewindForm({ fitness, fatigue: 0 }, load).fitness;
  }
  forecast.forEach((figures, index) => days.set(today + index, figures));
  return days;
}

/** By Monday. Races are left out. */
function minutesByWeek(plan: PlanFacts): Map<Day, SportMinutes> {
  const walkIds = new Set(plan.workouts.filter(isWalk).map(({ id }) => id));
  const done = recordedSince(plan.weeks[0]?.start ?? plan.today, plan).map((workout) => ({
    ...workout,
    id: workout.plannedId,
  }));

  const weeks = new Map<Day, SportMinutes>();
  for (const { id, date, sport, durationMin, goalId } of [...done, ...stillToDo(plan)]) {
    if (goalId || sport === "triathlon" || sport === "other") continue;
    const monday = mondayOf(dayOf(date));
    const minutes = weeks.get(monday) ?? {};
    const activity = id && walkIds.has(id) ? "walk" : sport;
    minutes[activity] = (minutes[activity] ?? 0) + durationMin;
    weeks.set(monday, minutes);
  }
  return weeks;
}

/** Each week as it now stands: what was done so far, and the rest as written. */
export function weeksOf(plan: PlanFacts, forecast: FormDay[]): PlanWeek[] {
  const firstDay = dayOf(plan.built.firstOn);
  const days = daysOf(plan, forecast, mondayOf(firstDay) - 1);
  const minutes = minutesByWeek(plan);

  return plan.weeks.map(({ limit, ...week }) => {
    const monday = dayOf(week.start);
    // Fitness from before the plan's first day is no gain of the plan's.
    const before = days.get(Math.max(monday, firstDay) - 1)?.fitness ?? 0;
    let [load, gain] = [0, 0];
    for (let day = monday; day < monday + 7; day++) {
      const figures = days.get(day);
      if (figures) [load, gain] = [load + figures.load, figures.fitness - before];
    }
    const isLimited = limit && gain < WEEKLY_GAIN.low;
    return { ...week, load, gain, minutes: minutes.get(monday) ?? {}, ...(isLimited && { limit }) };
  });
}

export interface DayLoad {
  date: IsoDate;
  done: number;
  toDo: number;
}

/** A week's load, day by day. A missed workout is no longer to do. */
export function dayLoadsOf(plan: Plan, monday: IsoDate): DayLoad[] {
  const days = daysOf(plan, plan.forecast, dayOf(monday));
  return Array.from({ length: 7 }, (_, index) => {
    const date = addDays(monday, index);
    const load = days.get(dayOf(date))?.load ?? 0;
    const done = date < plan.today ? load : date === plan.today ? plan.form.load : 0;
    return { date, done, toDo: load - done };
  });
}
