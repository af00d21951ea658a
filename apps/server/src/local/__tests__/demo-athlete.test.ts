import { weekStartOf } from "@tlp/core";
import { expect, test } from "vitest";

import { serverForThisFile } from "../../testing/shared-server";
import { seedDemoAthlete } from "../demo-athlete";

const server = await serverForThisFile();

test.each([0, 1, 2, 3, 4, 5, 6])(
  "%i days after Monday, the demo athlete trains today and is on course",
  async (days) => {
    server.clock.advance({ days });
    const demo = await server.signUp();
    await seedDemoAthlete(server.context, demo.account);
    const plan = await demo.call("getPlan");

    expect(plan).toMatchObject({ status: "current", raceDay: { readiness: { verdict: "ready" } } });
    expect(plan.raceDay!.fitness).toBeGreaterThan(plan.form.fitness + 3);
    expect(plan.workouts.filter(({ date }) => date === plan.today)).not.toEqual([]);
    expect(
      plan.workouts.filter(
        ({ date, state, safeVersion }) => safeVersion ?? (date < plan.today && state !== "done"),
      ),
    ).toEqual([]);
    const week = plan.weeks.find(({ start }) => start === weekStartOf(plan.today))!;
    expect(week.recovery).toBeFalsy();
    expect(Object.keys(week.minutes).sort()).toEqual(["bike", "run", "swim"]);
  },
);
