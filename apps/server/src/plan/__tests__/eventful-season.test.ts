import { athleteOf, type Plan, stillToDo, versionToDo, withFigures } from "@tlp/core";
import fc from "fast-check";
import { expect, it } from "vitest";

import type { SignedIn } from "../../testing";
import { inDays, tenKilometres } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { except, markDone, paidAthlete } from "./paid-athlete";

const server = await serverForThisFile();

type Step = (athlete: SignedIn, plan: Plan, n: number) => Promise<unknown>;

async function tryCall(athlete: SignedIn, ...call: Parameters<SignedIn["raw"]>) {
  expect((await athlete.raw(...call)).status).toBeLessThan(500);
}

const nearWorkout = (plan: Plan, n: number) =>
  plan.workouts.filter(({ date }) => date >= inDays(server, -2))[n % 6]!;

const change =
  (bodyOf: (n: number) => object): Step =>
  (athlete, plan, n) =>
    tryCall(athlete, "changeWorkout", { params: nearWorkout(plan, n), body: bodyOf(n) });

const STEPS: Record<string, Step> = {
  move: change((n) => ({ date: inDays(server, n % 11) })),
  skip: change((n) => ({ state: n % 5 ? "skipped" : "planned" })),
  edit: change((n) => ({ durationMin: 20 + n, sport: n % 5 ? "run" : "bike" })),
  delete: (athlete, plan, n) => tryCall(athlete, "deleteWorkout", { params: nearWorkout(plan, n) }),
  doEarly: (athlete, plan, n) => markDone(athlete, { ...stillToDo(plan)[n % 2]!, date: plan.today }),
  async live(athlete, plan, n) {
    server.clock.advance({ days: 1 + (n % 3) });
    for (const workout of stillToDo(plan).filter(({ date }) => date < inDays(server, 0))) {
      const version = versionToDo(workout);
      if (version && n % 4) await markDone(athlete, version);
    }
  },
  except: (athlete, _, n) =>
    except(athlete, {
      start: inDays(server, (n % 7) - 2),
      end: inDays(server, (n % 7) + (n % 2)),
      reason: (["travel", "illness", "injury"] as const)[n % 3]!,
      maxMinutes: 15 * (n % 5),
    }),
  addRace: (athlete, _, n) =>
    athlete.call("createGoal", {
      body: tenKilometres(server, { eventDate: inDays(server, 14 + n), priority: n % 2 ? "B" : "C" }),
    }),
  undo: (athlete) => tryCall(athlete, "undoRecalculation"),
  async recalculate(athlete, before) {
    await athlete.call("localPurchase", { body: { tier: "fitness" } });
    const plan = await athlete.call("recalculate", { body: await athlete.call("previewRecalculation") });
    const done = ({ workouts }: Plan) =>
      workouts.filter(({ state }) => state === "done").map(({ changed, ...workout }) => workout);
    expect(done(plan)).toEqual(expect.arrayContaining(done(before)));
    expect(plan.pendingChanges).toEqual([]);
    expect((await athlete.call("previewRecalculation")).changes).toEqual([]);
  },
};

it.each([1, 2, 3])("a plan stays whole through eventful season %i", async (seed) => {
  const { athlete } = await paidAthlete(server);
  const figures = athleteOf(await athlete.call("getMe"));
  const steps = fc.sample(fc.tuple(fc.constantFrom(...Object.keys(STEPS)), fc.nat(99)), {
    seed,
    numRuns: 50,
    unbiased: true,
  });
  let plan = await athlete.call("getPlan");
  for (const [name, n] of steps) {
    await STEPS[name]!(athlete, plan, n);
    plan = await athlete.call("getPlan");

    const ids = plan.workouts.map(({ id }) => id);
    const links = [
      ...plan.workouts.map(({ movedTo }) => movedTo),
      ...plan.training.map(({ plannedId }) => plannedId),
    ];
    expect(new Set(ids).size, name).toBe(ids.length);
    expect(
      links.filter((id) => id && !ids.includes(id)),
      name,
    ).toEqual([]);
    expect(withFigures(plan, figures), name).toEqual(plan);
  }
});
