import { expect } from "@playwright/test";

import { createAthlete, inDays, openTab, signIn, type TestAthlete } from "./support/athlete";
import { audit } from "./support/audit";
import { button, shownText } from "./support/locators";
import { field, record, stored } from "./support/record";
import { test } from "./support/test";

const CYCLIST = { profile: { sports: ["run" as const, "bike" as const], ftpW: 200 } };
const ride = (athlete: TestAthlete, daysAgo: number) =>
  record(athlete, daysAgo, { sport: "bike", durationSec: 3600, avgPowerW: 200 });
const expectLoads = (athlete: TestAthlete, newestFirst: number[]) =>
  expect.poll(async () => (await stored(athlete)).map(({ load }) => Math.round(load))).toEqual(newestFirst);

test("a threshold is dated before sign-up, moved to another day and deleted", async ({ page, request }) => {
  const athlete = await createAthlete(request, CYCLIST);
  for (const daysAgo of [5, 15, 25]) await ride(athlete, daysAgo);
  await signIn(page, athlete);
  await openTab(page, "Settings");
  await button(page, /^Threshold history/).click();

  await button(page, "Add a value to FTP").click();
  await field(page, "FTP").fill("250 watts");
  await field(page, "Held since").fill(inDays(-10));
  await audit(page, "add");
  await button(page, "Save").click();
  await expectLoads(athlete, [64, 100, 100]);
  expect(await athlete.api("GET", "/me")).toMatchObject({ ftpW: 250 });
  await audit(page, "timelines");

  await button(page, /^250 W Current/).click();
  await field(page, "Held since").fill(inDays(-20));
  await button(page, "Save").click();
  await expectLoads(athlete, [64, 64, 100]);

  await button(page, /^250 W Current/).click();
  await button(page, "Delete").click();
  await page
    .getByRole("dialog", { name: "Delete this value?" })
    .getByRole("button", { name: "Delete" })
    .click();
  await expectLoads(athlete, [100, 100, 100]);
});

test("a mistake is corrected as far back as it reached, though another threshold has changed since", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request, CYCLIST);
  for (const daysAgo of [5, 15]) await ride(athlete, daysAgo);
  await athlete.api("POST", "/thresholds", { thresholdHr: 168, from: inDays(-10) });
  await signIn(page, athlete);
  await page.goto("/settings/performance");
  await field(page, "FTP").fill("250");
  await button(page, "Save").click();
  await button(page, "The old one was a mistake").click();
  await expectLoads(athlete, [64, 64]);
});

test("Today suggests a better FTP with its evidence, and one tap takes it from today", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request, CYCLIST);
  await record(athlete, 2, { sport: "bike", durationSec: 1200, avgPowerW: 228 });
  await signIn(page, athlete);
  const evidence = shownText(page, "you held 228 W for 20 min. That points to 217 W, and you have 200 W.");
  await button(page, "Use 217 W").scrollIntoViewIfNeeded();
  await expect(evidence).toBeVisible();
  await audit(page, "suggestion");

  await button(page, "Use 217 W").click();
  await expect(evidence).toBeHidden();
  expect(await athlete.api("GET", "/me")).toMatchObject({ ftpW: 217 });
  await expectLoads(athlete, [43]);
  await button(page, "Undo").click();
  await expect.poll(() => athlete.api("GET", "/thresholds")).toMatchObject([{ ftpW: 200 }]);
});
