import { randomUUID } from "node:crypto";
import { readdirSync } from "node:fs";

import { expect, type Page } from "@playwright/test";
import type { Goal, Plan } from "@tlp/core";

import { createAthlete, inDays, newEmail, signIn, type TestAthlete } from "./support/athlete";
import { audit } from "./support/audit";
import { fill, press, refuseHealthData, RUNNER_ANSWERS, signUp } from "./support/onboarding";
import { ensureWorkoutToday } from "./support/plan";
import { test } from "./support/test";

const LONG_NAME = "Internationaler Weihnachtsmitternachtstriathlon Oberammergau";

/** The addresses of the app's route files, so that a new screen is checked without being listed here. */
function routesIn(group: string): string[] {
  return readdirSync(`apps/phone/app/${group}`, { recursive: true, encoding: "utf8" })
    .filter((file) => file.endsWith(".tsx") && !file.endsWith("_layout.tsx"))
    .map((file) => `/${file.replace(/\(\w+\)\/|\/?index\.tsx$|\.tsx$/g, "")}`);
}

async function visit(page: Page, path: string, name = path) {
  await page.goto(path);
  await audit(page, name.replace(/\W+/g, " ").trim() || "today");
}

/** Gives the athlete a swim and a stale plan, and returns what fills the addresses' blanks. */
async function fillAccount({ api }: TestAthlete): Promise<Record<string, string[]>> {
  const swim = {
    id: randomUUID(),
    source: "manual",
    sport: "swim",
    durationSec: 2400,
    distanceM: 2000,
    strokeRate: 28,
  };
  await api("POST", "/completed", { ...swim, start: `${inDays(-1)}T08:00:00Z` });
  const goals = await api<Goal[]>("GET", "/goals");
  const { workouts } = await api<Plan>("GET", "/plan");
  await api("PATCH", `/workouts/${workouts[2]?.id}`, { state: "skipped" });
  await api("POST", "/local/purchase", { tier: "pt_plus" });
  return {
    goal: goals.map(({ id }) => id),
    workout: workouts
      .filter(({ intervals }) => intervals.length > 3)
      .slice(0, 1)
      .map(({ id }) => id),
    completed: [swim.id],
    settings: ["sports", "crossTraining", "body", "heart", "performance", "background", "days", "zone"],
  };
}

for (const colorScheme of ["light", "dark"] as const) {
  test.describe(`at 320 px, ${colorScheme}`, () => {
    // The window is tall because axe cannot judge the contrast of what is scrolled out of sight.
    test.use({ colorScheme, viewport: { width: 320, height: 1400 } });
    test.slow();

    test("the screens before a first goal pass axe and fit", async ({ page }) => {
      for (const path of [...routesIn("(auth)"), "/about", "/delete-account", "/nowhere"])
        await visit(page, path);

      await signUp(page, newEmail());
      await page.getByRole("checkbox", { name: "Running" }).click();
      for (const [step, answers] of [{}, ...RUNNER_ANSWERS].entries()) {
        await expect(page.getByRole("progressbar", { name: `Step ${step + 1} of` })).toBeVisible();
        await fill(page, answers);
        await audit(page, `onboarding ${step + 1}`);
        await press(page, "Continue");
      }
      await expect(page.getByRole("switch", { name: "Health permission" })).toBeVisible();
      await audit(page, "onboarding health");
      await refuseHealthData(page);
      await audit(page, "onboarding import");
      await press(page, "Skip");

      await press(page, "Save goal");
      await expect(page.getByRole("alert").first()).toBeVisible();
      await audit(page, "goal errors");
      for (const path of routesIn("(signed-in)/(tabs)")) await visit(page, path, `empty ${path}`);
    });

    test("every signed-in screen, two sheets and a dialog pass axe and fit", async ({ page, request }) => {
      const athlete = await createAthlete(request, {
        profile: { sports: ["triathlon", "xcski"], weeklyHours: 5, ftpW: 240, swimPaceSecPer100m: 110 },
        goal: { name: LONG_NAME, sport: "triathlon", distanceKm: 51.5 },
      });
      const blanks = await fillAccount(athlete);
      await signIn(page, athlete);

      for (const route of routesIn("(signed-in)")) {
        const values = route.includes("[") ? (blanks[route.split("/")[1] ?? ""] ?? []) : [""];
        expect(values, `something to open ${route} with`).not.toEqual([]);
        for (const value of values)
          await visit(page, route.replace(/\[\w+\]/, value), `${route} ${value.slice(0, 8)}`);
      }

      await ensureWorkoutToday(athlete);
      await page.goto("/");
      await page.getByRole("button", { name: "Mark done" }).first().click();
      await audit(page, "mark done");

      await page.goto("/settings/thresholds");
      await press(page, "Add a value to FTP");
      await fill(page, { FTP: "9" });
      await press(page, "Save");
      await audit(page, "sheet");
      await press(page, "Close");
      await expect(page.getByRole("dialog", { name: "Discard your changes?" })).toBeVisible();
      await audit(page, "dialog");
    });
  });
}
