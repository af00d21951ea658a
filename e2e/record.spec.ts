import { expect } from "@playwright/test";

import { createAthlete, inDays, openTab, signIn } from "./support/athlete";
import { audit } from "./support/audit";
import { button, heading, shownText } from "./support/locators";
import { ensureWorkoutToday, readPlan } from "./support/plan";
import { field, openHistory, record, stored } from "./support/record";
import { test } from "./support/test";

test("a typed run joins its recording, and the athlete splits and joins them", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await record(athlete, 1, { durationSec: 58 * 60, avgHr: 153, distanceM: 10_400 });
  await openHistory(page, athlete);
  await button(page, "Log workout").click();
  await field(page, "Duration").fill("1h");
  await field(page, "Date").fill(inDays(-1));
  await expect(shownText(page, /^Joins a workout that you already have/)).toBeVisible();
  await audit(page, "joining-entry");
  await button(page, "Save workout").click();
  await button(page, "Show").click();
  await expect(heading(page, "Records")).toBeVisible();
  await button(page, "Delete workout").scrollIntoViewIfNeeded();
  await audit(page, "records");

  await button(page, "Split into 2 workouts").dblclick();
  await expect.poll(() => stored(athlete)).toHaveLength(2);
  await button(page, "Join with another workout").click();
  await audit(page, "join");
  await button(page, /1 h · Logged by hand/).click();
  await expect.poll(() => stored(athlete)).toMatchObject([{ durationSec: 58 * 60 }]);

  await button(page, /^Delete record: From your watch/).click();
  await button(page, "Delete").click();
  await expect.poll(() => stored(athlete)).toMatchObject([{ source: "manual" }]);
  await expect(shownText(page, "= 42, estimated")).toBeVisible();
});

test("a heart rate that cannot be true is set aside, until the athlete says otherwise", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request, { profile: { weeklyHours: 4, ftpW: 200 } });
  await record(athlete, 1, { durationSec: 3600, avgHr: 215 });
  await record(athlete, 2, { sport: "bike", durationSec: 3600, avgPowerW: 250 });
  await page.emulateMedia({ colorScheme: "dark" });
  await openHistory(page, athlete);
  await expect(shownText(page, "Estimated training")).toBeVisible();
  await button(page, /^Cycling.*Needs a check/).scrollIntoViewIfNeeded();
  await audit(page, "history");

  await button(page, /^Running.*42 Estimated/).click();
  await expect(shownText(page, "An average of 215 bpm is above your max heart rate.")).toBeVisible();
  await audit(page, "set-aside");
  await button(page, "Use 215 bpm anyway").dblclick();
  await expect.poll(async () => (await stored(athlete))[0]?.load).toBeCloseTo(160, 0);
  await expect(shownText(page, "60 min at 215 of 170 bpm = 160")).toBeVisible();

  await button(page, "Back").click();
  await button(page, /^Cycling/).click();
  await audit(page, "question");
  await button(page, "Change threshold").click();
  await expect(heading(page, "Threshold history")).toBeVisible();
});

test("a done mark follows the workout as it is unlinked, linked and corrected to last week", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request);
  const planned = await ensureWorkoutToday(athlete);
  const state = async () => (await readPlan(athlete)).workouts.find(({ id }) => id === planned.id)?.state;
  await signIn(page, athlete);
  await button(page, "Mark done").click();
  await button(page, "Save workout").click();
  await expect.poll(state).toBe("done");

  await openTab(page, "History");
  await button(page, /Today.*Load$/).click();
  await expect(shownText(page, "Marked done as planned")).toBeVisible();
  await audit(page, "marked");
  await button(page, "Unlink").click();
  await expect.poll(state).toBe("planned");
  await button(page, "Link to a planned workout").click();
  await audit(page, "link");
  await button(page, /· Load \d+/).click();
  await expect.poll(state).toBe("done");

  await button(page, "Correct workout").click();
  await field(page, "Date").fill(inDays(-7));
  await button(page, "Save workout").click();
  await expect
    .poll(() => stored(athlete))
    .toMatchObject([{ date: inDays(-7), plannedId: null, startIsGuess: true }]);
  await button(page, "Back").click();
  await openTab(page, "Today");
  await expect(button(page, "Mark done")).toBeVisible();
});

test("other training is logged by name, and scored by how hard it felt", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await record(athlete, 1, { sport: "walk" });
  await page.setViewportSize({ width: 320, height: 640 });
  await openHistory(page, athlete);
  await button(page, "Log workout").click();
  await page.getByRole("radio", { name: "Other training" }).click();
  await field(page, "Name").fill("Rowing <b>& weights");
  await audit(page, "other-training");
  await field(page, "Duration").fill("30");
  await page.getByRole("radio", { name: "8", exact: true }).click();
  await audit(page, "rating");
  await field(page, "Date").fill("1970-03-01");
  await button(page, "Save workout").click();
  await expect(page.getByRole("alert")).toContainText("1971");
  await field(page, "Date").fill(inDays(-1));
  await button(page, "Save workout").click();

  await button(page, "Rowing <b>& weights 30 min Yesterday 50 Load").scrollIntoViewIfNeeded();
  await button(page, /^Walking/).scrollIntoViewIfNeeded();
  await audit(page, "listed");
  expect(await stored(athlete)).toContainEqual(expect.objectContaining({ sport: "other", effort: 8 }));
});

test("a swim's chart follows its corrected distance", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  const lengths = Array.from({ length: 20 }, (_, at) => ({ t: at * 60, sec: 60, strokes: 30 }));
  await record(athlete, 1, { sport: "swim", durationSec: 1200, distanceM: 500, poolLengthM: 25, lengths });
  await openHistory(page, athlete);
  await button(page, /^Swimming/).click();
  await expect(shownText(page, "Length 20 · 500 m")).toHaveCount(2);
  await button(page, "Correct workout").click();
  await field(page, "Distance").fill("1000");
  await button(page, "Save workout").click();
  await expect(
    page.getByRole("img", { name: /^Swim pace.*Length 20 · 1,000 m.*starts at 2:00/ }),
  ).toBeVisible();
});
