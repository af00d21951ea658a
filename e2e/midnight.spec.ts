import { expect, type Page } from "@playwright/test";
import type { CompletedWorkout } from "@tlp/core";

import { type ServerProcess, spawnServer } from "../apps/server/src/testing/process";
import { createAthlete, inDays, signIn, today } from "./support/athlete";
import { button } from "./support/locators";
import { ensureWorkoutToday, readPlan, spelled } from "./support/plan";
import { test as base } from "./support/test";

const WITH_SIGNAL = [
  "--import",
  "tsx",
  "--import",
  "./e2e/support/midnight-signal.ts",
  "apps/server/src/main.ts",
];

// A server of its own, so that the other tests keep their day.
const test = base.extend<{ server: ServerProcess }>({
  server: async ({ browserName: _ }, use, info) => {
    const { E2E_CLOCK_SHIFT_MS } = process.env;
    const server = await spawnServer(
      "local",
      { E2E_CLOCK_SHIFT_MS, DATA_DIR: info.outputPath("data") },
      WITH_SIGNAL,
    );
    await use(server);
    await server.stop();
  },
  baseURL: ({ server }, use) => use(server.url),
});

async function passMidnight(page: Page, server: ServerProcess) {
  process.kill(server.pid, "SIGUSR2");
  await page.evaluate("timekeeper.travel(new Date().setUTCHours(24, 0, 0, 0))");
}

test("left open over midnight, Today turns the page, and the evening's queued workout keeps its day", async ({
  page,
  request,
  server,
}) => {
  const athlete = await createAthlete(request);
  const { id } = await ensureWorkoutToday(athlete);
  const next = (await readPlan(athlete)).workouts.find(
    ({ date, state }) => state === "planned" && date > inDays(1),
  )!;
  await athlete.api("PATCH", `/workouts/${next.id}`, { date: inDays(1) });
  await signIn(page, athlete);

  await button(page, "Mark done").click();
  await page.route("**/api/**", (route) => route.abort("internetdisconnected"));
  await button(page, "Save workout").click();
  await expect(page.getByText("Actual load")).toBeVisible();

  await passMidnight(page, server);
  await expect(page.getByText(spelled(inDays(1)), { exact: true })).toBeVisible({ timeout: 30_000 });
  await expect(button(page, "Mark done").first()).toBeVisible();
  await expect(page.getByText("Actual load")).toBeHidden();

  await page.unrouteAll();
  await expect
    .poll(() => athlete.api<{ items: CompletedWorkout[] }>("GET", "/completed"), { timeout: 60_000 })
    .toMatchObject({ items: [{ date: today(), plannedId: id }] });
  expect((await readPlan(athlete)).today).toBe(inDays(1));
});
