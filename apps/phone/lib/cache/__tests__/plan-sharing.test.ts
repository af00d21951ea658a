import type { Plan } from "@tlp/core";

import { aPlan, aWorkout, idOf, inDays } from "@/testing/examples";

import { keepUnchangedWorkouts } from "..";

const onDay = (day: number) => aWorkout({ id: idOf(100 + day), date: inDays(day) });

test("the workouts after one that came or went keep their identity, and the plan is the new one", () => {
  const before = aPlan({ workouts: [onDay(0), onDay(2), onDay(4)] });
  for (const workouts of [
    [onDay(0), onDay(1), onDay(2), onDay(4)],
    [onDay(2), onDay(4)],
  ]) {
    const after = aPlan({ workouts });
    const shared = keepUnchangedWorkouts(before, after) as Plan;
    expect(shared).toEqual(after);
    expect(shared.workouts.at(-1)).toBe(before.workouts.at(-1));
  }
});

test("a plan that is read again unchanged is the same plan", () => {
  const before = aPlan();
  expect(keepUnchangedWorkouts(before, aPlan())).toBe(before);
});
