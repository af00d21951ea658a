import { readFileSync } from "node:fs";
import { join } from "node:path";

import { expect, it, onTestFinished } from "vitest";

import { startTestServer } from "../../testing";
import { openTestDatabase } from "../../testing/database";
import { KEPT_ATHLETE, KEPT_DATABASES } from "../../testing/kept-database";
import { PASSWORD } from "../../testing/training";

async function openOnFreeTier({ sql = "", now }: { sql?: string; now?: string } = {}) {
  const connection = await openTestDatabase({ empty: true });
  await connection.executeSql(readFileSync(join(KEPT_DATABASES, "0.1.0.sql"), "utf8"));
  await connection.executeSql(`delete from public.subscriptions; ${sql}`);
  const server = await startTestServer({ connection, now });
  onTestFinished(server.close);
  const { token } = await server.guest.call("login", { body: { email: KEPT_ATHLETE, password: PASSWORD } });
  return server.withToken(token);
}

it("rebuilds a plan of the first planner once for free, and keeps its skip", async () => {
  const athlete = await openOnFreeTier();
  const old = await athlete.call("getPlan");
  expect(old.freeRebuild).toBe(true);

  const plan = await athlete.call("recalculate", { body: await athlete.call("previewRecalculation") });
  expect(plan).toMatchObject({
    freeRebuild: false,
    status: "current",
    lastRecalculation: { canUndo: false },
  });
  expect(plan.raceDay?.readiness?.sports).toMatchObject([{ sport: "run" }]);
  expect(plan.workouts).toContainEqual(old.workouts.find(({ state }) => state === "skipped"));
  expect((await athlete.raw("recalculate")).status).toBe(402);
});

it("can still undo a recalculation of the first release", async () => {
  const athlete = await openOnFreeTier({
    sql: `update public.plans set undo_document = document, undo_planner_result = planner_result,
      undo_pending_changes = pending_changes, pending_changes = '[]'`,
  });
  const plan = await athlete.call("getPlan");
  expect(plan.status).toBe("current");
  expect(await athlete.call("undoRecalculation")).toMatchObject({
    workouts: plan.workouts,
    pendingChanges: [{ kind: "skipped" }],
  });
});

it("goes on to a later goal once such a plan has ended", async () => {
  const athlete = await openOnFreeTier({
    now: "2027-04-02T08:00:00Z",
    sql: `insert into public.goals select user_id, gen_random_uuid(), 'Autumn 10 km', sport, '2027-09-26',
      distance_km, priority, target_fitness, created_at from public.goals`,
  });
  expect(await athlete.call("getPlan")).toMatchObject({ status: "current", raceDay: { date: "2027-09-26" } });
});
