import { dayOf, daysBetween, type IsoDate } from "../calendar";
import { DEFAULT_AVAILABILITY } from "../contract/availability";
import type { FormDay } from "../contract/daily";
import type { Plan, RaceDayOutlook, TrainingDone } from "../contract/plan";
import { formDayOf } from "../form/history";
import { advanceForm, FATIGUE_DAYS, FITNESS_DAYS, type FormState } from "../form/model";
import type { Week } from "../planner";

export type WeekFacts = Omit<Week, "gain">;
export type OutlookFacts = Omit<RaceDayOutlook, "fitness" | "fatigue" | "form">;

type Figure = "goalId" | "pendingChanges" | "forecast" | "raceDay" | "overloadForm";

/** What `withFigures` makes a plan from. A plan holds them all, so it can be worked out again after a change. */
export interface PlanFacts extends Omit<Plan, Figure | "weeks" | "outlooks"> {
  weeks: WeekFacts[];
  outlooks: OutlookFacts[];
}

/** Before the first goal. */
export const emptyPlanFacts = (form: FormDay): PlanFacts => ({
  status: "current",
  version: 0,
  generatedAt: null,
  today: form.date,
  form,
  workouts: [],
  weeks: [],
  outlooks: [],
  lastRecalculation: null,
  displaced: [],
  freeRebuild: false,
  training: [],
  availability: DEFAULT_AVAILABILITY,
  otherChanges: [],
  aliases: {},
  built: { firstOn: form.date, lastOn: form.date, withOverload: false, withoutRaceForm: [] },
});

const afterRest = ({ fitness, fatigue }: FormState, days: number): FormState => ({
  fitness: fitness * (1 - 1 / FITNESS_DAYS) ** days,
  fatigue: fatigue * (1 - 1 / FATIGUE_DAYS) ** days,
});

/** A plan that was read on an earlier day. Nothing is taken as done that was not logged. */
export function carriedTo<Facts extends PlanFacts>(plan: Facts, today: IsoDate): Facts {
  if (today <= plan.today) return plan;
  const form = formDayOf(dayOf(today), 0, afterRest(plan.form, daysBetween(plan.today, today)));
  return { ...plan, today, form };
}

/** The form model is linear, so a load's effect can be added, or taken away, without the history around it. */
export function withTraining<Facts extends PlanFacts>(plan: Facts, training: TrainingDone[]): Facts {
  const added = new Map<IsoDate, number>();
  for (const { date, load } of training) added.set(date, (added.get(date) ?? 0) + load);
  for (const { date, load } of plan.training) added.set(date, (added.get(date) ?? 0) - load);

  let { fitness, fatigue } = plan.form;
  for (const [date, load] of added) {
    if (date > plan.today) continue;
    const effect = afterRest(advanceForm({ fitness: 0, fatigue: 0 }, load), daysBetween(date, plan.today));
    fitness += effect.fitness;
    fatigue += effect.fatigue;
  }
  const load = plan.form.load + (added.get(plan.today) ?? 0);
  return { ...plan, training, form: formDayOf(dayOf(plan.today), load, { fitness, fatigue }) };
}
