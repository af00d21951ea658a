import { randomUUID } from "node:crypto";

import AxeBuilder from "@axe-core/playwright";
import { expect, type Page } from "@playwright/test";
import type { CompletedWorkout, PlannedWorkout } from "@tlp/core";

import { createAthlete, inDays, openTab, signIn, type TestAthlete } from "./support/athlete";
import { button, shownText } from "./support/locators";
import { giveTier } from "./support/paid-tiers";
import { createRunner, ensureWorkoutToday, readPlan } from "./support/plan";
import { test } from "./support/test";
import { openWatch, type TestWatch } from "./support/watch";

const completedOf = async (athlete: TestAthlete) =>
  (await athlete.api<{ items: CompletedWorkout[] }>("GET", "/completed")).items;

async function planRunToday(athlete: TestAthlete, durationMin: number): Promise<PlannedWorkout> {
  const run = await ensureWorkoutToday(athlete);
  await athlete.api("PATCH", `/workouts/${run.id}`, { durationMin });
  return run;
}

async function openBoth(page: Page, athlete: TestAthlete): Promise<TestWatch> {
  await signIn(page, athlete);
  const watch = await openWatch(page);
  await expect(watch.face.getByText("Open the app on your phone to connect.")).toBeHidden();
  return watch;
}

async function stopAndSave(watch: TestWatch): Promise<void> {
  await watch.press("Stop");
  await watch.press("Save");
  await expect(watch.face.getByRole("heading", { name: "Saved" })).toBeVisible();
}

test("acceptance 8: a 30-minute run kept going to minute 34 speaks its averages at 2, 4 … 34", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  const run = await planRunToday(athlete, 30);
  const watch = await openBoth(page, athlete);
  await button(page, "Send to watch").click();
  await expect(shownText(page, "On your watch")).toBeVisible();

  await watch.press(/^Start .+, Today · 30 min$/);
  await expect(watch.face.getByRole("timer")).toHaveText("30:00 left");
  // The rate climbs each minute, so every prompt has an average that no single reading had.
  for (let minute = 0; minute < 34; minute += 1) await watch.go(1, { "Heart rate": 100 + 2 * minute });

  await expect(watch.face.getByRole("timer")).toHaveText("+4:00");
  await expect(watch.spoken).toHaveText(
    Array.from({ length: 17 }, (_, index) => `${2 * index + 2}:00 Average heart rate ${101 + 4 * index}`),
  );

  await stopAndSave(watch);
  await expect
    .poll(() => completedOf(athlete))
    .toMatchObject([{ plannedId: run.id, durationSec: 2040, avgHr: 133 }]);
  expect((await readPlan(athlete)).workouts.find(({ id }) => id === run.id)?.state).toBe("done");
});

test("acceptance 9: the summary leaves out a pause, and the workout appears on the phone", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  const watch = await openBoth(page, athlete);

  await watch.press("Start free workout: Run");
  await watch.go(4, { "Heart rate": 140, Speed: 2.5, Power: 200, Cadence: 160 });
  await watch.press("Pause");
  await watch.go(5, { "Heart rate": 80, Speed: 1, Power: 20, Cadence: 100 });
  await watch.go(0, { "Heart rate": 170, Speed: 5, Power: 320, Cadence: 190 });
  await watch.press("Resume");
  await watch.go(2);
  await stopAndSave(watch);

  for (const name of [
    "Duration: 6:00",
    "Distance: 1.20 km",
    "Heart rate: 150 bpm",
    "Pace: 5:00 /km",
    "Power: 240 W",
    "Cadence: 170 spm",
  ]) {
    await expect(watch.face.getByRole("group", { name })).toBeVisible();
  }
  await watch.press("Done");
  await expect(watch.face.getByRole("group", { name: "Run · Today: 6 min · 150 bpm" })).toBeVisible();

  await openTab(page, "History");
  await expect(button(page, /Run.*6 min.*From your watch/)).toBeVisible();

  // The watch's own health app reports the same run to the phone's health store.
  const [stored] = await completedOf(athlete);
  const start = new Date(Date.parse(stored!.start) + 20_000).toISOString();
  const copy = {
    id: randomUUID(),
    source: "health",
    sourceId: "copy",
    sport: "run",
    start,
    durationSec: 660,
    distanceM: 1220,
  };
  await athlete.api("POST", "/completed", copy);
  expect(await completedOf(athlete)).toMatchObject([{ source: "watch", durationSec: 360, avgHr: 150 }]);
});

test("acceptance 10: a workout saved out of the phone's reach arrives once", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  const watch = await openBoth(page, athlete);
  const uploads: string[] = [];
  page.on("request", (sent) => {
    if (sent.method() === "POST" && sent.url().endsWith("/api/completed")) uploads.push(sent.url());
  });

  await watch.setInReach(false);
  await watch.press("Start free workout: Ride");
  await watch.go(3);
  await stopAndSave(watch);
  await watch.press("Done");
  const waiting = watch.face.getByText("1 workout waits for your phone");
  await expect(waiting).toBeVisible();
  expect(await completedOf(athlete)).toEqual([]);
  const queued = await watch.page.evaluate(() =>
    Object.entries(localStorage).filter(([key]) => key.startsWith("watch.queue.")),
  );
  expect(queued).toHaveLength(1);

  await watch.setInReach(true);
  await expect(waiting).toBeHidden();
  await expect.poll(() => completedOf(athlete)).toMatchObject([{ sport: "bike", durationSec: 180 }]);

  // As if the acknowledgement had been lost: the watch starts again with the workout still in its queue.
  await watch.page.evaluate(
    (items) => items.forEach(([key, text]) => localStorage.setItem(key, text)),
    queued,
  );
  await watch.page.reload();
  await expect(watch.face.getByRole("heading", { name: "Recent workouts" })).toBeVisible();
  await expect(waiting).toBeHidden();

  await openTab(page, "History");
  await expect(button(page, /From your watch/)).toHaveCount(1);
  expect(await completedOf(athlete)).toHaveLength(1);
  expect(uploads).toHaveLength(1);
});

test("acceptance 11: Watch settings open the 4-page tutorial", async ({ page, request }) => {
  const watch = await openBoth(page, await createAthlete(request));
  await watch.press("Watch settings");
  await watch.press("Show tutorial");

  for (const [index, title] of ["Pick a workout", "Follow along", "Listen", "Stop and save"].entries()) {
    await expect(watch.face.getByRole("heading", { name: title })).toBeVisible();
    await expect(watch.face.getByText(`${index + 1} of 4`)).toBeVisible();
    await watch.press(index < 3 ? "Next" : "Done");
  }
  await expect(watch.face.getByRole("heading", { name: "Settings" })).toBeVisible();
  expect((await new AxeBuilder({ page: watch.page }).analyze()).violations).toEqual([]);
});

test("a PT tier's targets reach the watch unasked, and follow a recalculation", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await giveTier(athlete, "pt_basic");
  await ensureWorkoutToday(athlete);
  await athlete.api("PUT", "/availability", {
    weekdays: Array.from({ length: 7 }, (_, weekday) => ({ weekday, maxMinutes: 60 })),
    exceptions: [{ start: inDays(1), end: inDays(8), reason: "travel", maxMinutes: 0 }],
  });
  const watch = await openBoth(page, athlete);
  const planned = watch.face.getByRole("button", { name: /^Start .+ min$/ });
  const inFortnight = async () =>
    (await readPlan(athlete)).workouts.filter(({ date, state }) => state === "planned" && date < inDays(14))
      .length;
  const before = await inFortnight();
  await watch.press(/more$/);
  await expect(planned).toHaveCount(before);

  await button(page, "Recalculate").click();
  await expect(page).toHaveURL(/recalculate/);
  await button(page, "Recalculate").click();
  await expect.poll(inFortnight).toBeLessThan(before);
  await expect(planned).toHaveCount(await inFortnight());

  await planned.first().click();
  await expect(watch.face.getByText(/^Target \d+–\d+$/)).toBeVisible();
});

test("a double tap on Done or Discard starts no other workout", async ({ page }) => {
  const watch = await openWatch(page);
  for (const [first, last] of [
    ["Save", "Done"],
    ["Discard", "Discard"],
  ] as const) {
    await watch.press("Start free workout: Run");
    await watch.press("Stop");
    await watch.press(first);
    await watch.face.getByRole("button", { name: last }).dblclick({ delay: 60 });
    await expect(watch.face.getByRole("heading", { name: "Workouts", exact: true })).toBeVisible();
  }
});

test("a watch that was out of reach at sign-out forgets the athlete when it is back", async ({
  page,
  request,
}) => {
  const watch = await openBoth(page, await createAthlete(request));
  await watch.setInReach(false);
  await openTab(page, "Settings");
  await button(page, /^Sign out/).click();
  await expect(button(page, "Sign in")).toBeVisible();

  await watch.setInReach(true);
  await expect(watch.face.getByText("Open the app on your phone to connect.")).toBeVisible();
});

test("workouts saved in quick succession stay apart", async ({ page, request }) => {
  const athlete = await createAthlete(request, { goal: null });
  const watch = await openBoth(page, athlete);
  for (const sport of ["Run", "Ride", "Ride"]) {
    await watch.press(`Start free workout: ${sport}`);
    await watch.go(3);
    await stopAndSave(watch);
    await watch.press("Done");
  }
  await expect
    .poll(() => completedOf(athlete))
    .toMatchObject([{ sport: "bike" }, { sport: "bike" }, { sport: "run" }]);
});

test("a recording from a file is replayed, and the workout survives a restart of the watch", async ({
  page,
}) => {
  const watch = await openWatch(page);
  const choose = (text: string) =>
    watch.page
      .getByLabel("Replay a recording")
      .setInputFiles({ name: "run.json", mimeType: "application/json", buffer: Buffer.from(text) });
  await choose("<gpx>");
  await expect(watch.page.getByRole("alert")).toContainText("That file holds no recording");

  const samples = Array.from({ length: 24 }, (_, index) => ({ t: index * 5, hr: index < 12 ? 120 : 150 }));
  await choose(JSON.stringify({ samples }));
  await expect(watch.page.getByLabel("Source")).toHaveValue("0");
  await watch.press("Start free workout: Run");
  await watch.go(4);
  await expect(watch.spoken).toHaveText(["2:00 Average heart rate 135", "4:00 No signal"]);

  await watch.press("Pause");
  await watch.page.reload();
  await expect(watch.face.getByRole("heading", { name: "Recovered" })).toBeVisible();
  await stopAndSave(watch);
  await expect(watch.face.getByRole("group", { name: "Duration: 4:00" })).toBeVisible();
});
