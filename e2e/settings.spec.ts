import { readFile } from "node:fs/promises";

import { expect, type Page } from "@playwright/test";
import type { User } from "@tlp/core";

import { createAthlete, openTab, signIn, submitSignIn, type TestAthlete } from "./support/athlete";
import { fill, press } from "./support/onboarding";
import { test } from "./support/test";

async function openSettings(page: Page, athlete: TestAthlete) {
  await signIn(page, athlete);
  await openTab(page, "Settings");
}

test("imperial units show everywhere and change no stored figure", async ({ page, request }) => {
  const athlete = await createAthlete(request, { profile: { weightKg: 72.53 } });
  await openSettings(page, athlete);
  await page.getByRole("radio", { name: "Imperial" }).click();
  await press(page, /159\.9 lb/);
  await fill(page, { "Birth year": "1991" });
  await press(page, "Save");
  await expect(page.getByRole("button", { name: "1991 · 159.9 lb" })).toBeVisible();
  expect(await athlete.api<User>("GET", "/me")).toMatchObject({ units: "imperial", weightKg: 72.53 });

  await openTab(page, "Goals");
  await expect(page.getByRole("main").getByText("6.21 mi")).toBeVisible();
});

test("an editor asks before typed text is lost", async ({ page, request }) => {
  await openSettings(page, await createAthlete(request));
  await press(page, /^Birth year and weight/);
  await fill(page, { Weight: "80" });
  await press(page, "Back");
  await press(page, "Keep editing");
  await expect(page.getByRole("textbox", { name: "Weight" })).toHaveValue("80");

  await page.evaluate(() => history.back());
  await press(page, "Discard");
  await expect(page.getByRole("button", { name: "1990 · 70 kg" })).toBeVisible();
  await expect(page).toHaveURL("/settings");
});

test("a pace per mile is converted, and hours with two readings are asked about", async ({
  page,
  request,
}) => {
  await openSettings(page, await createAthlete(request));
  await press(page, /^Power, pace and guidance/);
  await fill(page, { "Threshold running pace": "7:15/mi" });
  await press(page, "Save");
  await expect(page.getByRole("button", { name: "4:30 /km" })).toBeVisible();

  await press(page, /^Training before you joined/);
  await fill(page, { "Runs a week": "6", "Hours of running a week": "7.30", "Longest run": "2h" });
  await press(page, "Save");
  await expect(page.getByRole("alert")).toContainText("7 h 18 min or 7 h 30 min");
  await fill(page, { "Hours of running a week": "7:30" });
  await press(page, "Save");
  await expect(page.getByRole("button", { name: "Running 7 h 30 min a week" })).toBeVisible();
});

test("a second tap neither opens the tab under Save nor closes the sheet that the first opened", async ({
  page,
  request,
}) => {
  await openSettings(page, await createAthlete(request));
  await press(page, /^Birth year and weight/);
  await page.getByRole("button", { name: "Save" }).dblclick({ delay: 50 });
  await expect(page).toHaveURL("/settings");

  const row = page.getByRole("button", { name: /^Problem log/ });
  await row.evaluate((element) => element.scrollIntoView({ block: "start" }));
  await row.dblclick({ delay: 50 });
  const download = page.waitForEvent("download");
  await press(page, "Share the log");
  expect(await readFile(await (await download).path(), "utf8")).toMatch(/^Training Load Planner \d/);
});

test("the chosen theme outlasts a restart and signing out", async ({ page, request }) => {
  await openSettings(page, await createAthlete(request));
  await page.getByRole("radio", { name: "Dark" }).click();
  await press(page, "Sign out");
  await expect(page).toHaveURL("/sign-in");
  await page.reload();
  await expect(page.getByRole("main")).toHaveCSS("background-color", "rgb(10, 10, 10)");
});

test("the export holds the athlete's data, and deletion ends the account", async ({ page, request }) => {
  const athlete = await createAthlete(request);
  await openSettings(page, athlete);
  await press(page, "Delete account");
  await expect(page.getByText("Store billing continues")).toBeVisible();
  await expect(page.getByText("within 30 days")).toBeVisible();

  const download = page.waitForEvent("download");
  await press(page, /^Export my data/);
  const exported = await readFile(await (await download).path(), "utf8");
  expect(JSON.parse(exported)).toMatchObject({ goals: [{ name: "Spring 10 km" }] });
  expect(exported).toContain(athlete.email);

  await press(page, "Delete my account");
  await press(page, "Delete for good");
  await expect(page.getByText("Your account has been deleted.")).toBeVisible();
  await submitSignIn(page, athlete.email);
  await expect(page.getByLabel("Password", { exact: true })).toHaveAttribute("aria-invalid", "true");
});
