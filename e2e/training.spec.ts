import { type APIRequestContext, expect, type Page } from "@playwright/test";
import { addDays, findPlanned, weekStartOf } from "@tlp/core";

import { createAthlete, inDays, openTab, signIn, type TestAthlete } from "./support/athlete";
import { middleOf, slideFinger } from "./support/drag";
import { button } from "./support/locators";
import {
  atRest,
  createRunner,
  ensureWorkoutToday,
  insistOnMove,
  readPlan,
  scrollPlanTo,
  spelled,
  tilesOn,
} from "./support/plan";
import { test } from "./support/test";

const statesOf = async (athlete: TestAthlete) =>
  new Map((await readPlan(athlete)).workouts.map(({ id, state }) => [id, state]));

/** Plan, scrolled to two neighbouring workouts of next week. */
async function openNextWeek(page: Page, request: APIRequestContext) {
  const athlete = await createRunner(request);
  const [first, second] = (await readPlan(athlete)).workouts.filter(
    ({ date }) => date >= weekStartOf(inDays(7)),
  );
  await signIn(page, athlete);
  await openTab(page, "Plan");
  const tile = tilesOn(page, first!.date);
  await scrollPlanTo(tile);
  return {
    athlete,
    first: first!,
    second: second!,
    from: await middleOf(tile),
    to: await middleOf(tilesOn(page, second!.date)),
  };
}

test("a workout is dragged to another day by touch, and the list holds still", async ({ page, request }) => {
  const { athlete, first, second, from, to } = await openNextWeek(page, request);
  const lift = await slideFinger(page, from, to, { hold: true });
  expect(await middleOf(tilesOn(page, second.date))).toEqual(to);
  await lift();
  await insistOnMove(page);

  await expect(page.getByText(`Moved to ${spelled(second.date)}`)).toBeVisible();
  await expect(tilesOn(page, second.date)).toHaveCount(2);
  await expect(page).toHaveURL("/plan");
  await expect
    .poll(() => readPlan(athlete))
    .toMatchObject({ status: "stale", pendingChanges: [{ kind: "moved" }] });
  expect((await statesOf(athlete)).get(first.id)).toBe("moved");
  // The banner that has appeared above the weeks has not pushed them away.
  expect(Math.abs((await middleOf(tilesOn(page, second.date).first())).y - to.y)).toBeLessThan(30);
});

test("a swipe over a workout scrolls and moves nothing, and a tap opens it", async ({ page, request }) => {
  const { athlete, first, from } = await openNextWeek(page, request);
  const lift = await slideFinger(page, from, { x: from.x, y: from.y - 120 }, { hold: false });
  await page.waitForTimeout(400);
  await lift();
  await atRest(tilesOn(page, first.date));
  expect((await middleOf(tilesOn(page, first.date))).y).toBeLessThan(from.y - 80);

  await tilesOn(page, first.date).tap();
  await expect(page).toHaveURL(`/workout/${first.id}`);
  expect((await readPlan(athlete)).status).toBe("current");
});

test("a workout held at the edge scrolls the list to a later week", async ({ page, request }) => {
  const { athlete, first, from } = await openNextWeek(page, request);
  const lift = await slideFinger(page, from, { x: from.x, y: 770 }, { hold: true });
  await expect.poll(async () => (await middleOf(tilesOn(page, first.date))).y).toBeLessThan(-400);
  await lift();
  await insistOnMove(page);

  const copyDate = async () => (await readPlan(athlete)).workouts.find(({ pinned }) => pinned)?.date ?? "";
  await expect.poll(async () => (await copyDate()) > addDays(first.date, 10)).toBe(true);
});

test("a mouse drags with no hold, and Undo leaves no trace of the move", async ({ page, request }) => {
  const { athlete, first, second, from, to } = await openNextWeek(page, request);
  const before = await readPlan(athlete);
  await page.mouse.move(from.x, from.y);
  await page.mouse.down();
  await page.mouse.move(to.x, to.y, { steps: 20 });
  await page.mouse.up();
  await insistOnMove(page);
  await expect(tilesOn(page, second.date)).toHaveCount(2);
  await expect(page).toHaveURL("/plan");

  await expect.poll(() => readPlan(athlete)).toMatchObject({ status: "stale" });
  await button(page, "Undo").click();
  await expect(tilesOn(page, first.date)).toHaveCount(1);
  await expect(tilesOn(page, second.date)).toHaveCount(1);
  await expect(page.getByText("Your plan needs recalculation")).toHaveCount(0);
  await expect.poll(async () => (await readPlan(athlete)).workouts).toEqual(before.workouts);
});

test("today's workout is skipped, put back, edited, moved and deleted", async ({ page, request }) => {
  const athlete = await createRunner(request);
  const { id } = await ensureWorkoutToday(athlete);
  const stored = async () => findPlanned(await readPlan(athlete), id);
  await signIn(page, athlete);

  await button(page, "Skip").click();
  await expect(page.getByText("Your plan needs recalculation")).toBeVisible();
  await expect.poll(stored).toMatchObject({ state: "skipped" });
  await button(page, "Put back").click();
  await expect.poll(stored).toMatchObject({ state: "planned" });

  await page.goto(`/workout/${id}`);
  await button(page, "Edit workout").click();
  await page.getByLabel("Duration", { exact: true }).fill("125");
  await page.getByRole("radio", { name: "Cycling" }).click();
  await button(page, "Save").click();
  await button(page, "Save anyway").click();
  await expect(page.getByText("Cycling · Today")).toBeVisible();
  await expect.poll(stored).toMatchObject({ sport: "bike", durationMin: 125 });

  await button(page, "Move").click();
  await button(page, /^Tomorrow/).click();
  await insistOnMove(page);
  await expect(page.getByText("Cycling · Tomorrow")).toBeVisible();
  await expect.poll(stored).toMatchObject({ date: inDays(1), sport: "bike" });

  await button(page, "Delete workout").click();
  await button(page, "Delete").click();
  await expect(page).toHaveURL("/plan");
  await expect
    .poll(async () =>
      (await readPlan(athlete)).workouts.filter(
        ({ sport, state }) => sport === "bike" && state === "planned",
      ),
    )
    .toEqual([]);
});

test("the last week of a two-year plan is reached by scrolling, with few rows drawn", async ({
  page,
  request,
}) => {
  const athlete = await createAthlete(request, { goal: { eventDate: inDays(728) } });
  await signIn(page, athlete);
  await openTab(page, "Plan");
  await page.getByText("On race day").hover();
  await expect(async () => {
    await page.mouse.wheel(0, 100_000);
    await expect(button(page, /^Spring 10 km,/)).toBeInViewport({ timeout: 500 });
  }).toPass();
  expect(await button(page, / · Load \d+$/).count()).toBeLessThan(60);

  await button(page, "Jump to today").click();
  await expect(page.locator('[aria-current="date"]')).toBeInViewport();
});
