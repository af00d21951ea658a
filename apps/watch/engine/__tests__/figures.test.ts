import type { WatchStep } from "@tlp/core";

import { formatRange } from "../../lib/format";
import { digitsOf, scaleOf, verdictOf } from "../figures";
import { repeatAt } from "../sets";

test.each([
  ["run", "metric", 330.4, 300.4],
  ["run", "imperial", 331, 301],
  ["swim", "metric", 1253, 1004],
  ["swim", "imperial", 1253, 1004],
] as const)("a %s pace that reads as an end of its %s target is within it", (sport, units, low, high) => {
  const [target, manner] = [{ guidance: "pace", low, high } as const, { sport, units }];
  const [fastest, slowest] = formatRange(target, manner)
    .split("–")
    .map((end) => end.padStart(5));
  for (let secPerKm = high - 20; secPerKm < low + 20; secPerKm += 0.1) {
    const shown = digitsOf(1000 / secPerKm, scaleOf("pace", manner))!.padStart(5);
    const byDigits = shown < fastest! ? "over" : shown > slowest! ? "under" : "within";
    expect(verdictOf(1000 / secPerKm, target, manner)).toBe(byDigits);
  }
});

test("each set is counted by itself, rests included", () => {
  const set = (times: number, type: WatchStep["type"], distance: number): WatchStep[] =>
    Array.from({ length: times }).flatMap(() => [
      { type, distance, durationSec: distance },
      { type: "rest", durationSec: 15 },
    ]);
  const steps = [...set(1, "warmup", 200), ...set(12, "endurance", 50), ...set(3, "work", 100)];
  expect([0, 10, 11, 26, 31, 32].map((index) => repeatAt(steps, index))).toEqual([
    undefined,
    { number: 5, count: 12 },
    { number: 5, count: 12 },
    { number: 1, count: 3 },
    { number: 3, count: 3 },
    undefined,
  ]);
});
