import { expect } from "@playwright/test";
import type { Plan, Session } from "@tlp/core";

import { inDays, newEmail, PASSWORD } from "./support/athlete";
import { answerSteps, fill, onboardRunner, press, RUNNER, signUp } from "./support/onboarding";
import { test } from "./support/test";

test("acceptance 1: a new athlete's 10 km goal gets a plan that ends on its date, after a 10-day taper", async ({
  page,
  request,
}) => {
  const email = newEmail();
  const raceDay = inDays(84);
  await signUp(page, ` ${email.toUpperCase()} `);
  await onboardRunner(page);
  await press(page, "Skip");

  await expect(page).toHaveURL("/goal/new");
  await fill(page, { Name: "Spring 10 km", "Event date": raceDay, Distance: "10" });
  await press(page, "Save goal");
  await expect(page.getByRole("tab", { name: "Plan", selected: true })).toBeVisible();
  await expect(page.getByText("Spring 10 km").filter({ visible: true }).first()).toBeVisible();
  await expect(page.getByText("Taper").filter({ visible: true }).first()).toBeVisible();

  const login = await request.post("/api/auth/login", { data: { email, password: PASSWORD } });
  const { token, user } = (await login.json()) as Session;
  expect(user).toMatchObject({
    weightKg: 72.5,
    thresholdPaceSecPerKm: 270,
    background: [{ sport: "run", sessions: 3, weeklyHours: 2.5, longestMin: 60 }],
    timeZone: "UTC",
  });

  const reply = await request.get("/api/plan", { headers: { authorization: `Bearer ${token}` } });
  const { workouts } = (await reply.json()) as Plan;
  const training = workouts.slice(0, -1);
  const taper = training.filter(({ phase }) => phase === "taper");
  expect(workouts.at(-1)).toMatchObject({ date: raceDay, phase: "race" });
  expect(taper.length).toBeGreaterThan(2);
  expect(taper).toEqual(training.filter(({ date }) => date >= inDays(74)));
  expect(training.filter(({ durationMin }) => durationMin > 60)).toEqual([]);
});

test("someone who knows no figures types a birth year and a weight, and starts by running and walking", async ({
  page,
  request,
}) => {
  const email = newEmail();
  await signUp(page, email);
  await page.getByRole("checkbox", { name: "Running" }).click();
  await answerSteps(page, [{}, {}, {}, { "Birth year": "1985", Weight: "165 lbs" }]);
  await press(page, "I do not know these");
  await press(page, /^Use max/);
  await answerSteps(page, [{}, {}, {}]);
  await press(page, "Not now");
  await press(page, "Skip");
  await fill(page, { Name: "First 5 km", "Event date": inDays(84), Distance: "5k" });
  await press(page, "Save goal");
  await expect(page.getByRole("tab", { name: "Plan", selected: true })).toBeVisible();

  const login = await request.post("/api/auth/login", { data: { email, password: PASSWORD } });
  const { token } = (await login.json()) as Session;
  const reply = await request.get("/api/plan", { headers: { authorization: `Bearer ${token}` } });
  const firstWeeks = ((await reply.json()) as Plan).workouts.filter(({ date }) => date < inDays(14));
  expect(firstWeeks.length).toBeGreaterThan(3);
  expect(firstWeeks.filter(({ intervals }) => !intervals.some(({ walk }) => walk))).toEqual([]);
});

test("a double tap goes one step on, and a restart keeps the step and its answers", async ({ page }) => {
  await signUp(page, newEmail());
  await page.getByRole("checkbox", { name: "Running" }).click();
  await page.getByRole("button", { name: "Continue" }).dblclick({ delay: 50 });
  await page.getByRole("checkbox", { name: "Cycling" }).click();
  await answerSteps(page, [{}]);
  await fill(page, { "Rides a week": "4" });

  await page.reload();
  await expect(page.getByLabel("Rides a week")).toHaveValue("4");
  await press(page, "Back");
  await expect(page.getByRole("checkbox", { name: "Cycling" })).toBeChecked();
});

test.describe("in the United States", () => {
  test.use({ locale: "en-US", timezoneId: "America/Denver" });

  test("onboarding takes pounds and miles, refuses bad input in place, and sends the time zone", async ({
    page,
  }) => {
    await signUp(page, newEmail());
    await press(page, "Continue");
    await expect(page.getByRole("alert")).toContainText("Choose at least one sport.");
    await page.getByRole("checkbox", { name: "Triathlon" }).press("Space");
    await answerSteps(page, [{}, {}]);
    await fill(page, { "Runs a week": "3", "Hours of running a week": "30" });
    await press(page, "Continue");
    await expect(page.getByText("they are times, not distances")).toBeInViewport();
    await answerSteps(page, [{ "Hours of running a week": "3" }]);

    await page.getByRole("radio", { name: "Imperial" }).click();
    await fill(page, { "Birth year": "1990", Weight: "16" });
    await press(page, "Continue");
    await expect(page.getByLabel("Weight")).toHaveAccessibleDescription(/from 56 to 661 lb/);
    await expect(page.getByLabel("Weight")).toHaveValue("16");

    const paces = { "Threshold running pace": "7:15", "Threshold swimming pace": "1:36" };
    const saved = page.waitForRequest((sent) => sent.method() === "PUT" && sent.url().endsWith("/me"));
    await answerSteps(page, [{ Weight: "160" }, RUNNER.heart, paces, {}]);
    expect((await saved).postDataJSON()).toMatchObject({
      units: "imperial",
      weightKg: 72.575,
      thresholdPaceSecPerKm: 270,
      swimPaceSecPer100m: 105,
      timeZone: "America/Denver",
    });
  });
});
