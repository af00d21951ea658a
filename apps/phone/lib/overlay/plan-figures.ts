import {
  advanceForm,
  type Day,
  dayOf,
  forecastPlan,
  type FormDay,
  formDayOf,
  formOf,
  type FormState,
  type IsoDate,
  type Plan,
  rewindForm,
  weekStartOf,
} from "@tlp/core";

function afterRest(state: FormState, days: number): FormState {
  let rested = state;
  for (let day = 0; day < days; day++) rested = advanceForm(rested, 0);
  return rested;
}

/** A plan cached on an earlier day. Nothing is taken as done that was not logged. */
export function carriedTo(plan: Plan, today: IsoDate): Plan {
  if (today <= plan.today) return plan;
  const form = formDayOf(dayOf(today), 0, afterRest(plan.form, dayOf(today) - dayOf(plan.today)));
  return { ...plan, today, form };
}

/** The form model is linear, so a load's effect can be added, or taken away, without the history around it. */
export function withLoggedLoad(plan: Plan, date: IsoDate, load: number): Plan {
  if (date > plan.today) return plan;
  const effect = afterRest(advanceForm({ fitness: 0, fatigue: 0 }, load), dayOf(plan.today) - dayOf(date));
  const form = formDayOf(dayOf(plan.today), plan.form.load + (date === plan.today ? load : 0), {
    fitness: plan.form.fitness + effect.fitness,
    fatigue: plan.form.fatigue + effect.fatigue,
  });
  const start = weekStartOf(date);
  const weeks = plan.weeks.map((week) => (week.start === start ? { ...week, load: week.load + load } : week));
  return { ...plan, form, weeks };
}

/** Each week's load that is still to do, by its place in `weeks`. The goal's own is left out. */
function loadToDo({ weeks, workouts, today, goalId }: Plan): number[] {
  const loads = weeks.map(() => 0);
  let index = 0;
  for (const workout of workouts) {
    if (workout.state !== "planned" || workout.date < today || workout.goalId === goalId) continue;
    while (index + 1 < weeks.length && workout.date >= weeks[index + 1]!.start) index++;
    loads[index] = (loads[index] ?? 0) + workout.targetLoad;
  }
  return loads;
}

function outlookOf(plan: Plan): Pick<Plan, "forecast" | "raceDay" | "overloadForm"> {
  const { raceDay, goalId, today, form, workouts } = plan;
  if (!raceDay || !goalId || raceDay.date < today) return { forecast: [], raceDay: null, overloadForm: null };
  const goal = { id: goalId, date: raceDay.date };
  const forecast = forecastPlan({
    start: rewindForm(form, form.load),
    today,
    loggedToday: form.load,
    workouts,
    goal,
  });
  return {
    forecast: forecast.days,
    raceDay: {
      ...raceDay,
      fitness: forecast.raceMorning.fitness,
      fatigue: forecast.raceMorning.fatigue,
      form: formOf(forecast.raceMorning),
    },
    overloadForm: forecast.overloads.find((day) => day.date === today)?.form ?? null,
  };
}

/** How much fitter than before the forecast has the athlete by the end of a day. */
function fitnessShift(before: FormDay[], after: FormDay[]): (day: Day) => number {
  const fitnessOn = (days: FormDay[], day: Day): number | undefined =>
    days[0] && days[Math.min(day - dayOf(days[0].date), days.length - 1)]?.fitness;
  return (day) => {
    const [was, is] = [fitnessOn(before, day), fitnessOn(after, day)];
    return was === undefined || is === undefined ? 0 : is - was;
  };
}

/** Works out again what follows from the workouts, the form and the date, where `plan` has changed those. */
export function withFiguresRedone(plan: Plan, original: Plan): Plan {
  if (plan === original) return plan;
  const [before, after] = [loadToDo(original), loadToDo(plan)];
  const outlook = outlookOf(plan);
  const shiftBy = fitnessShift(original.forecast, outlook.forecast);
  const weeks = plan.weeks.map((week, index) => ({
    ...week,
    load: Math.max(0, week.load + (after[index] ?? 0) - (before[index] ?? 0)),
    gain: week.gain + shiftBy(dayOf(week.start) + 6) - shiftBy(dayOf(week.start) - 1),
  }));
  return { ...plan, weeks, ...outlook };
}
