import { readFile } from "node:fs/promises";

import { expect, type Page } from "@playwright/test";
import type { CompletedWorkout } from "@tlp/core";
import FitParser from "fit-file-parser";

import { fitRun, garminCsv, zipOf } from "../apps/server/src/imports/__tests__/files";
import { createAthlete, inDays, newEmail, openTab, signIn, type TestAthlete } from "./support/athlete";
import { audit } from "./support/audit";
import { button, shownText } from "./support/locators";
import { onboardRunner, signUp } from "./support/onboarding";
import { giveTier, nextWorkoutOf } from "./support/paid-tiers";
import { test } from "./support/test";

async function chooseFiles(page: Page, files: Record<string, Buffer | string>) {
  const [chooser] = await Promise.all([
    page.waitForEvent("filechooser"),
    button(page, "Choose files").click(),
  ]);
  await chooser.setFiles(
    Object.entries(files).map(([name, content]) => ({
      name,
      mimeType: "text/plain",
      buffer: Buffer.from(content),
    })),
  );
}

async function openImport(page: Page, athlete: TestAthlete) {
  await signIn(page, athlete);
  await openTab(page, "History");
  await button(page, "Import files").first().click();
}

const historyOf = async ({ api }: TestAthlete) =>
  (await api<{ items: CompletedWorkout[] }>("GET", "/completed")).items;

test("a new athlete imports a history during onboarding, and goes on to a goal", async ({ page }) => {
  await signUp(page, newEmail());
  await onboardRunner(page, { background: {} });
  await audit(page, "step");
  await chooseFiles(page, {
    "Activities.csv": garminCsv(
      Array.from({ length: 1100 }, (_, run) => [
        "Running",
        `${inDays(-1 - 2 * run)} 07:00:00`,
        "10,00",
        "01:00:00",
        "153",
      ]),
    ),
  });
  await page.getByRole("radio", { name: "Kilometres" }).click();
  await audit(page, "units");
  await button(page, "Import them").click();
  await expect(shownText(page, "1,100 workouts added")).toBeVisible();
  await button(page, "Continue").click();
  await expect(page).toHaveURL(/goal\/new/);
});

for (const colorScheme of ["light", "dark"] as const) {
  test(`an import asks what its file leaves open, shows in History, and can be taken back (${colorScheme})`, async ({
    page,
    request,
  }) => {
    await page.emulateMedia({ colorScheme });
    const athlete = await createAthlete(request);
    await openImport(page, athlete);
    await chooseFiles(page, {
      "Activities.csv": garminCsv([
        ["Running", `${inDays(-2)} 07:00:00`, "10.00", "01:30:00", "153"],
        ["Kubb", `${inDays(-3)} 07:00:00`, "--", "00:45:00"],
      ]),
    });
    await expect(button(page, "Import them")).toBeDisabled();
    await page.getByRole("radio", { name: "Miles" }).click();
    await page.getByRole("radio", { name: "Other training" }).click();
    await audit(page, "questions");
    await button(page, "Import them").click();
    await expect(shownText(page, "2 workouts added")).toBeVisible();
    await audit(page, "added");

    await button(page, "Back").click();
    await expect(shownText(page, /16\.(1|09) km/).first()).toBeVisible();
    await button(page, "Import files").first().click();
    await button(page, "Take back Activities.csv").click();
    await button(page, "Take back").click();
    await expect(shownText(page, "2 workouts added")).toBeHidden();
    expect(await historyOf(athlete)).toEqual([]);
  });
}

test("each of several files says what became of it, also without a connection", async ({
  page,
  request,
  context,
}) => {
  await page.setViewportSize({ width: 320, height: 900 });
  await openImport(page, await createAthlete(request));
  const run = fitRun(`${inDays(-1)}T07:00:00Z`);
  const files = {
    "empty.gpx": "",
    [`${"a_long_name_".repeat(6)}.zip`]: await zipOf({
      "run.fit": run,
      "copy.fit": run,
      "cut.fit": run.subarray(0, 99),
    }),
  };

  await context.setOffline(true);
  await chooseFiles(page, files);
  await expect(shownText(page, "empty.gpx was not imported")).toBeVisible();

  await context.setOffline(false);
  await chooseFiles(page, files);
  await expect(shownText(page, "The file is empty.")).toBeVisible();
  await expect(shownText(page, "1 joined a workout that you already had")).toBeVisible();
  await button(page, "Show details").click();
  await expect(shownText(page, /^cut.fit: The file is damaged/)).toBeVisible();
  await expect(shownText(page, "empty.gpx was not imported")).toBeHidden();
  await audit(page, "several");
});

test("a workout's FIT file is behind the paywall, and downloads on PT Basic", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  const { id, date } = await nextWorkoutOf(athlete);
  await signIn(page, athlete);
  await page.goto(`/workout/${id}`);
  await button(page, "Export for your device").click();
  await expect(page).toHaveURL(/paywall/);

  await giveTier(athlete, "pt_basic");
  await page.goto(`/workout/${id}`);
  await button(page, "Export for your device").click();
  await expect(shownText(page, /GARMIN\/NewFiles/)).toBeVisible();
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    button(page, "Save FIT file").click(),
  ]);
  expect(download.suggestedFilename()).toMatch(new RegExp(`^${date}-.*\\.fit$`));
  const file = await new FitParser({ force: false }).parseAsync(await readFile(await download.path()));
  expect(file.file_ids).toMatchObject([{ type: "workout" }]);
});

test("the calendar feed is turned on in Settings, and its address dies when it is turned off", async ({
  page,
  request,
}) => {
  await page.setViewportSize({ width: 320, height: 900 });
  await signIn(page, await createAthlete(request));
  await openTab(page, "Settings");
  const toggle = page.getByRole("switch", { name: "Calendar feed" });
  await toggle.click();
  const address = await shownText(page, /^http.*\.ics$/).innerText();
  expect(await (await request.get(address)).text()).toContain("SUMMARY:Race: Spring 10 km");
  await audit(page, "calendar");

  await toggle.click();
  await button(page, "Turn off").click();
  await expect(toggle).not.toBeChecked();
  expect((await request.get(address)).status()).toBe(404);
});
