import { type Day, dayOf, daysBetween, type IsoDate } from "../calendar";
import type { FormDay } from "../contract/daily";
import type { RaceDayOutlook } from "../contract/plan";
import { formDayOf } from "../form/history";
import { advanceForm, FORM_FLOOR, formOf, type FormState, RACE_FORM, rewindForm } from "../form/model";
import type { OutlookFacts, PlanFacts } from "./facts";
import { stillToDo } from "./workout-list";

export interface Forecast {
  /** From today to the last goal, whose own load is left out, since race form is what one starts with. */
  days: FormDay[];
  /** The days on which training still to do would take form to the floor. */
  overloads: FormDay[];
  outlooks: RaceDayOutlook[];
}

/** Both at the end of the eve and on the day itself. */
export function isRaceFormInBand(raceMorning: FormState): boolean {
  const forms = [formOf(raceMorning), formOf(advanceForm(raceMorning, 0))];
  return forms.every((form) => form >= RACE_FORM.low && form <= RACE_FORM.high);
}

export const missesRaceForm = (outlook: RaceDayOutlook): boolean =>
  outlook.role === "peak" && !isRaceFormInBand(outlook);

export const formThisMorning = ({ form }: Pick<PlanFacts, "form">): FormState => rewindForm(form, form.load);

function outlookOf({ formLimit, ...goal }: OutlookFacts, { fitness, fatigue }: FormState): RaceDayOutlook {
  const outlook = { ...goal, fitness, fatigue, form: formOf({ fitness, fatigue }) };
  return formLimit && missesRaceForm(outlook) ? { ...outlook, formLimit } : outlook;
}

/** With the rest of the plan done as written. The workouts must carry their done marks. */
export function forecastPlan(plan: Pick<PlanFacts, "today" | "form" | "workouts" | "outlooks">): Forecast {
  const goals = plan.outlooks.filter(({ date }) => date >= plan.today);
  const lastDate = goals.at(-1)?.date;
  if (!lastDate) return { days: [], overloads: [], outlooks: [] };

  const loads = new Map<Day, number>([[dayOf(plan.today), plan.form.load]]);
  const trainingDates = new Set<IsoDate>();
  for (const { date, goalId, targetLoad } of stillToDo(plan)) {
    if (goalId && date === lastDate) continue;
    const day = dayOf(date);
    loads.set(day, (loads.get(day) ?? 0) + targetLoad);
    if (!goalId) trainingDates.add(date);
  }

  const start = formThisMorning(plan);
  const days: FormDay[] = [];
  for (let day = dayOf(plan.today), last = dayOf(lastDate); day <= last; day++) {
    const load = loads.get(day) ?? 0;
    days.push(formDayOf(day, load, advanceForm(days.at(-1) ?? start, load)));
  }
  return {
    days,
    overloads: days.filter((day) => day.form <= FORM_FLOOR && trainingDates.has(day.date)),
    outlooks: goals.map((goal) => outlookOf(goal, days[daysBetween(plan.today, goal.date) - 1] ?? start)),
  };
}
