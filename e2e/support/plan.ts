import { randomUUID } from "node:crypto";

import { type APIRequestContext, expect, type Locator, type Page } from "@playwright/test";
import {
  type Availability,
  DEFAULT_AVAILABILITY,
  type IsoDate,
  type Plan,
  type PlannedWorkout,
  type Profile,
} from "@tlp/core";
import { DateTime } from "luxon";

import { createAthlete, tenKilometres, type TestAthlete, today } from "./athlete";
import { button } from "./locators";

export const readPlan = (athlete: TestAthlete): Promise<Plan> => athlete.api<Plan>("GET", "/plan");

/** "Thursday 7 January". */
export const spelled = (date: IsoDate): string =>
  DateTime.fromISO(date, { locale: "en-US" }).toFormat("EEEE d MMMM");

/** The workouts of a day on Plan. */
export const tilesOn = (page: Page, date: IsoDate): Locator =>
  page.getByRole("button", { name: `, ${spelled(date)},` });

/** Today's workout. On a rest day the next one is brought forward, so that tests pass on any weekday. */
export async function ensureWorkoutToday(athlete: TestAthlete): Promise<PlannedWorkout> {
  const next = (await readPlan(athlete)).workouts.find(
    ({ state, date }) => state === "planned" && date >= today(),
  )!;
  if (next.date === today()) return next;
  const copyId = randomUUID();
  await athlete.api("PATCH", `/workouts/${next.id}`, { date: today(), copyId });
  return { ...next, id: copyId, date: today() };
}

/** Waits until what is named has stopped scrolling. */
export async function atRest(target: Locator): Promise<void> {
  await expect(async () => {
    const before = await target.boundingBox();
    await target.page().waitForTimeout(200);
    expect(await target.boundingBox()).toEqual(before);
  }).toPass();
}

/** A runner of five hours a week with two hours a day, whose plan has hard days and room to move them. */
export async function createRunner(
  request: APIRequestContext,
  profile: Partial<Profile> = {},
): Promise<TestAthlete> {
  const background = [{ sport: "run" as const, weeklyHours: 5, sessions: 5, longestMin: 100 }];
  const athlete = await createAthlete(request, { profile: { background, ...profile }, goal: null });
  await athlete.api("PUT", "/availability", { weekdays: weekOf(120) });
  await athlete.api("POST", "/goals", tenKilometres());
  return athlete;
}

export const weekOf = (maxMinutes: number): Availability["weekdays"] =>
  DEFAULT_AVAILABILITY.weekdays.map(({ weekday }) => ({ weekday, maxMinutes }));

/** The first workout after today that fits. */
export async function comingWorkout(
  athlete: TestAthlete,
  fits: (workout: PlannedWorkout) => boolean = () => true,
): Promise<PlannedWorkout> {
  const workout = (await readPlan(athlete)).workouts.find(
    (each) => each.date > today() && each.state === "planned" && fits(each),
  );
  if (!workout) throw new Error("The plan has no such workout.");
  return workout;
}

/** Scrolls Plan down until what is named has been drawn, and then brings it to the middle. */
export async function scrollPlanTo(target: Locator): Promise<void> {
  const page = target.page();
  await page.mouse.move(30, 400);
  await expect(async () => {
    if ((await target.count()) === 0) await page.mouse.wheel(0, 600);
    await expect(target).toBeAttached({ timeout: 500 });
  }).toPass({ intervals: [0], timeout: 30_000 });
  await atRest(target);
  await target.evaluate((element) => element.scrollIntoView({ block: "center" }));
  await atRest(target);
}

/** For a move that may draw a warning, depending on the weekday that the test runs on. */
export async function insistOnMove(page: Page): Promise<void> {
  const anyway = button(page, "Move anyway");
  await expect(anyway.or(button(page, "Undo"))).toBeVisible();
  if (await anyway.isVisible()) await anyway.click();
}
