import { setTimeout } from "node:timers/promises";

import type { Locator, Page } from "@playwright/test";

export interface Point {
  x: number;
  y: number;
}

const HOLD_MS = 500;
const STEPS = 12;

export async function middleOf(target: Locator): Promise<Point> {
  const box = await target.boundingBox();
  if (!box) throw new Error("It is not on the screen.");
  return { x: box.x + box.width / 2, y: box.y + box.height / 2 };
}

export interface Finger {
  moveTo(point: Point): Promise<void>;
  lift(): Promise<void>;
}

/** Puts a real finger down, and keeps it still for so long. */
export async function pressFinger(page: Page, at: Point, stillMs: number): Promise<Finger> {
  const input = await page.context().newCDPSession(page);
  await input.send("Input.dispatchTouchEvent", { type: "touchStart", touchPoints: [at] });
  await setTimeout(stillMs);
  return {
    async moveTo(point) {
      await input.send("Input.dispatchTouchEvent", { type: "touchMove", touchPoints: [point] });
    },
    async lift() {
      await input.send("Input.dispatchTouchEvent", { type: "touchEnd", touchPoints: [] });
      await input.detach();
    },
  };
}

/** Puts a finger down and slides it, after holding still if `hold`. It stays down until the result is called. */
export async function slideFinger(
  page: Page,
  from: Point,
  to: Point,
  { hold }: { hold: boolean },
): Promise<Finger["lift"]> {
  const finger = await pressFinger(page, from, hold ? HOLD_MS : 0);
  for (let step = 1; step <= STEPS; step++) {
    await finger.moveTo({
      x: from.x + ((to.x - from.x) * step) / STEPS,
      y: from.y + ((to.y - from.y) * step) / STEPS,
    });
  }
  return finger.lift;
}
