import { addDays, type CompletedWorkout, type IsoDate, type Plan, sumOf, weekStartOf } from "@tlp/core";

export interface DayLoad {
  date: IsoDate;
  done: number;
  toDo: number;
}

/** Monday to Sunday of this week. A missed workout is no longer to do. */
export function weekLoadsOf({ today, workouts }: Plan, completed: CompletedWorkout[]): DayLoad[] {
  const monday = weekStartOf(today);
  return Array.from({ length: 7 }, (_, index) => {
    const date = addDays(monday, index);
    const open =
      date < today ? [] : workouts.filter((workout) => workout.date === date && workout.state === "planned");
    return {
      date,
      done: sumOf(
        completed.filter((workout) => workout.date === date),
        ({ load }) => load,
      ),
      toDo: sumOf(open, ({ targetLoad }) => targetLoad),
    };
  });
}

export const totalsOf = (days: DayLoad[]): { done: number; total: number } => ({
  done: sumOf(days, ({ done }) => done),
  total: sumOf(days, ({ done, toDo }) => done + toDo),
});
