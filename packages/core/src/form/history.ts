import { dateOf, type Day, dayOf, type IsoDate } from "../calendar";
import type { FormDay, TrainingDay, TrainingHistory } from "../contract/daily";
import { advanceForm, formOf, type FormState } from "./model";
import { estimatedLoads } from "./starting-fitness";

/** Load this old leaves a few millionths of a point of fitness, so older history need not be read. */
export const FORM_MEMORY_DAYS = 730;

export function totalByDay(entries: TrainingDay[]): TrainingDay[] {
  const days = new Map<Day, TrainingDay>();
  for (const { day, load, workouts } of entries) {
    const total = days.get(day) ?? { load: 0, workouts: 0 };
    days.set(day, { day, load: total.load + load, workouts: total.workouts + workouts });
  }
  return [...days.values()].sort((a, b) => a.day - b.day);
}

export const trainingDaysOf = (workouts: { date: IsoDate; load: number }[]): TrainingDay[] =>
  totalByDay(workouts.map(({ date, load }) => ({ day: dayOf(date), load, workouts: 1 })));

export const formDayOf = (day: Day, load: number, state: FormState): FormDay => ({
  date: dateOf(day),
  load,
  fitness: state.fitness,
  fatigue: state.fatigue,
  form: formOf(state),
});

/**
 * Each day from `from` to `to`, at its end. `history` holds the `FORM_MEMORY_DAYS` before them, the days on to
 * sign-up, and the first weeks of regular records.
 */
export function formSeries(history: TrainingHistory, from: Day, to: Day): FormDay[] {
  const loads = new Map(history.days.map(({ day, load }) => [day, load]));
  const estimateOn = estimatedLoads(history);
  const series: FormDay[] = [];
  const earliest = from - FORM_MEMORY_DAYS;
  let state: FormState = { fitness: estimateOn(earliest), fatigue: estimateOn(earliest) };
  for (let day = earliest; day <= to; day++) {
    const load = loads.get(day) ?? 0;
    const estimatedLoad = estimateOn(day);
    state = advanceForm(state, load + estimatedLoad);
    if (day >= from)
      series.push({ ...formDayOf(day, load, state), ...(estimatedLoad > 0 && { estimatedLoad }) });
  }
  return series;
}
