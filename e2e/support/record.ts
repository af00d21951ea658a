import { randomUUID } from "node:crypto";

import type { Locator, Page } from "@playwright/test";
import type { CompletedWorkout, Recording } from "@tlp/core";

import { inDays, openTab, signIn, type TestAthlete } from "./athlete";

export const field = (page: Page, name: string): Locator => page.getByRole("textbox", { name, exact: true });

export const stored = async (athlete: TestAthlete): Promise<CompletedWorkout[]> =>
  (await athlete.api<{ items: CompletedWorkout[] }>("GET", "/completed")).items;

export async function openHistory(page: Page, athlete: TestAthlete): Promise<void> {
  await signIn(page, athlete);
  await openTab(page, "History");
}

/** Half an hour's run from the watch. */
export function record(
  athlete: TestAthlete,
  daysAgo: number,
  more: Partial<Recording> = {},
): Promise<CompletedWorkout> {
  const start = `${inDays(-daysAgo)}T06:00:00Z`;
  return athlete.api("POST", "/completed", {
    id: randomUUID(),
    source: "watch",
    sport: "run",
    start,
    durationSec: 1800,
    ...more,
  });
}
