import { expect, type Page } from "@playwright/test";
import {
  addDays,
  dayOf,
  type Goal,
  type IsoDate,
  type PlannedWorkout,
  type PlanPreview,
  weekdayOf,
} from "@tlp/core";

import { inDays, openTab, signIn, type TestAthlete } from "./support/athlete";
import { button, heading, shownText } from "./support/locators";
import { giveTier } from "./support/paid-tiers";
import {
  comingWorkout,
  createRunner,
  insistOnMove,
  readPlan,
  scrollPlanTo,
  spelled,
  weekOf,
} from "./support/plan";
import { test } from "./support/test";

const repeatsOf = ({ intervals }: PlannedWorkout) => intervals.filter(({ type }) => type === "work").length;
const dayInSheet = (page: Page, date: IsoDate) => button(page, new RegExp(`^${spelled(date)}`));
const standingOn = async (athlete: TestAthlete, date: IsoDate) =>
  (await readPlan(athlete)).workouts.filter((workout) => workout.date === date && workout.state !== "moved");

test("a move to a day with no time warns first, and goes once the athlete falls ill that day", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  await giveTier(athlete, "fitness");
  const workout = await comingWorkout(athlete);
  const date = addDays(workout.date, 2);
  const weekdays = weekOf(120).map((day) =>
    day.weekday === weekdayOf(dayOf(date)) ? { ...day, maxMinutes: 0 } : day,
  );
  await athlete.api("PUT", "/availability", { weekdays });
  await signIn(page, athlete);
  await page.goto(`/workout/${workout.id}`);

  await button(page, "Move").click();
  await expect(dayInSheet(page, date)).toContainText("Not enough time");
  await dayInSheet(page, date).click();
  await expect(shownText(page, "You have no time to train that day.")).toBeVisible();
  await button(page, "Cancel").click();
  expect(await standingOn(athlete, workout.date)).toContainEqual(expect.objectContaining({ id: workout.id }));

  await dayInSheet(page, date).click();
  await button(page, "Move anyway").click();
  await expect
    .poll(() => standingOn(athlete, date))
    .toContainEqual(expect.objectContaining({ pinned: true }));

  await athlete.api("PUT", "/availability", { exceptions: [{ start: date, end: date, reason: "illness" }] });
  await page.goto("/recalculate");
  await expect(shownText(page, "A workout that you moved or edited would go")).toBeVisible();
  await button(page, "Recalculate").click();
  await expect(shownText(page, "Plan recalculated")).toBeVisible();
  expect(await standingOn(athlete, date)).toEqual([]);
});

test("after a move onto an occupied day, the preview names the workout that makes way", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  await giveTier(athlete, "fitness");
  const long = await comingWorkout(
    athlete,
    ({ template, date }) => template === "runLong" && date > inDays(7),
  );
  const easy = await comingWorkout(athlete, ({ template }) => template === "runEasy");
  await athlete.api("PATCH", `/workouts/${long.id}`, { date: easy.date });
  const { changes } = await athlete.api<PlanPreview>("GET", "/plan/preview");
  expect(changes.filter(({ date }) => date === easy.date)).toEqual([
    { date: easy.date, before: expect.objectContaining({ template: "runEasy" }), cause: "yourEdit" },
  ]);

  await signIn(page, athlete);
  await button(page, "Recalculate").click();
  await expect(shownText(page, /^You moved Long run to/)).toBeVisible();
  await expect(shownText(page, /Removed\s*Easy run/).first()).toBeVisible();
});

test("a shortened interval workout keeps some repeats, and a much longer one is questioned", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  const workout = await comingWorkout(athlete, (each) => each.kind === "threshold" && repeatsOf(each) >= 3);
  await signIn(page, athlete);
  await page.goto(`/workout/${workout.id}`);
  await button(page, "Edit workout").click();

  await page.getByLabel("Duration", { exact: true }).fill("240");
  await expect(shownText(page, "Too big a step in length")).toBeVisible();
  await button(page, "Save").click();
  await expect(shownText(page, "more training than the 2 h that you have that day")).toBeVisible();
  await button(page, "Cancel").click();

  await page.getByLabel("Duration", { exact: true }).fill("32");
  await button(page, "Save").click();
  await expect(shownText(page, "Workout changed")).toBeVisible();
  await expect(shownText(page, /^Repeat \d+ times$/)).toBeVisible();
  await expect
    .poll(() => standingOn(athlete, workout.date))
    .toMatchObject([{ template: workout.template, durationMin: 32 }]);
});

test("a race on the day of a moved workout says so, and deleting it rebuilds the plan for free", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  const workout = await comingWorkout(athlete, ({ date }) => date >= inDays(20));
  const date = addDays(workout.date, 1);
  await athlete.api("PATCH", `/workouts/${workout.id}`, { date });
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, "Add goal").click();
  await page.getByLabel("Name", { exact: true }).fill("Club 10 km");
  await page.getByLabel("Event date").fill(date);
  await page.getByRole("radio", { name: "10 km" }).click();
  await button(page, "Save goal").click();

  await expect(shownText(page, "A workout that you moved or edited had to go")).toBeVisible();
  await expect(shownText(page, "You race on that day.")).toBeVisible();
  await button(page, "Got it").click();
  await expect(shownText(page, "You race on that day.")).toBeHidden();

  const lighterDays = async () =>
    (await readPlan(athlete)).workouts.filter(
      (each) => each.date < inDays(40) && ["beforeRace", "afterRace"].includes(each.reason),
    );
  expect(await lighterDays()).not.toEqual([]);
  await openTab(page, "Goals");
  await button(page, /^Club 10 km/).click();
  await button(page, "Delete goal").click();
  await button(page, "Delete").click();
  await expect(shownText(page, "Goal deleted")).toBeVisible();
  expect(await lighterDays()).toEqual([]);
  expect((await readPlan(athlete)).status).toBe("current");
});

test("a slightly longer distance, or a lone goal's priority, is no free recalculation", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  await signIn(page, athlete);
  await openTab(page, "Goals");
  await button(page, /^Spring 10 km/).click();
  await page.getByLabel("Distance", { exact: true }).fill("10.01");
  await page.getByRole("radio", { name: "B", exact: true }).click();
  await button(page, "Save goal").click();

  await expect(shownText(page, "Goal saved")).toBeVisible();
  await expect(heading(page, "Goals")).toBeVisible();
  expect(await athlete.api<Goal[]>("GET", "/goals")).toMatchObject([{ distanceKm: 10.01, priority: "B" }]);
  expect((await readPlan(athlete)).version).toBe(1);
});

test("a trip shows in Plan, and the plan is current again once it is moved past the race", async ({
  page,
  request,
}) => {
  const athlete = await createRunner(request);
  const trip = { start: inDays(3), end: inDays(4), reason: "travel", maxMinutes: 0 };
  await athlete.api("PUT", "/availability", { exceptions: [trip] });
  await signIn(page, athlete);
  await openTab(page, "Plan");
  await expect(shownText(page, "Your availability changed")).toBeVisible();
  await scrollPlanTo(shownText(page, "Travel · No training").first());
  await expect(shownText(page, "Travel · No training")).toHaveCount(2);

  await page.goto("/availability");
  await button(page, /Travel · No training/).click();
  await page.getByLabel("First day").fill(inDays(100));
  await page.getByLabel("Last day").fill(inDays(105));
  await button(page, "Save exception").click();
  await expect(shownText(page, "Availability saved")).toBeVisible();
  await expect(shownText(page, "Your plan needs recalculation")).toBeHidden();
});

test("new guidance and units show in the workouts at once, on the free tier", async ({ page, request }) => {
  const athlete = await createRunner(request, { thresholdPaceSecPerKm: 285, defaultGuidance: "hr" });
  const workout = await comingWorkout(athlete, ({ template }) => template === "runEasy");
  expect(workout.guidance).toBe("hr");
  await athlete.api("PUT", "/me", { defaultGuidance: "pace", units: "imperial" });
  await signIn(page, athlete);
  await page.goto(`/workout/${workout.id}`);

  await expect(shownText(page, /^\d+:\d\d–\d+:\d\d \/mi$/).first()).toBeVisible();
  await expect(shownText(page, "bpm")).toHaveCount(0);
  expect(await readPlan(athlete)).toMatchObject({ status: "current", version: 1 });
});

test("a move made offline is kept when it is sent after the athlete's midnight", async ({
  page,
  context,
  request,
}) => {
  const athlete = await createRunner(request, { timeZone: "Etc/GMT+12" });
  const { today } = await readPlan(athlete);
  const workout = await comingWorkout(athlete);
  await signIn(page, athlete);
  await page.goto(`/workout/${workout.id}`);
  await button(page, "Move").click();
  await context.setOffline(true);
  if (workout.date > addDays(today, 3)) await button(page, "Show earlier days").click();
  await button(page, /^Today/).click();
  await insistOnMove(page);
  await expect(shownText(page, /^\w+ · Today$/)).toBeVisible();

  // Twenty-six hours to the east, it is a later day whatever the hour.
  await athlete.api("PUT", "/me", { timeZone: "Pacific/Kiritimati" });
  await context.setOffline(false);
  await expect
    .poll(() => standingOn(athlete, today))
    .toContainEqual(expect.objectContaining({ template: workout.template, pinned: true }));
});
