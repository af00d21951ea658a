import { GUIDANCES, type Interval, SPORTS, targetRange, type Workout } from "@tlp/core";
import FitParser from "fit-file-parser";
import { expect, test } from "vitest";

import { athleteWithPlan, onboardedAthlete, tenKilometres } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";
import { fitWorkout } from "../fit-workout";

const server = await serverForThisFile();

const THRESHOLDS = {
  thresholdHr: 170,
  ftpW: 250,
  thresholdPaceSecPerKm: 250,
  swimPaceSecPer100m: 100,
  defaultGuidance: "hr",
} as const;
const DISTANCES_KM = { triathlon: 51.5, run: 10, bike: 60, mtb: 40, swim: 2, xcski: 30 };

async function readBack(bytes: Uint8Array) {
  const { messages } = await new FitParser({ force: false, strict: true }).parseAsync(Buffer.from(bytes));
  return messages as unknown as Record<
    "file_id" | "workout" | "workout_step",
    Record<string, number | string>[]
  >;
}

/** The steps in the order that a watch would run them. */
function unrolled(steps: Record<string, number | string>[]) {
  return steps.flatMap((step, at): typeof steps =>
    step.duration_type === "repeat_until_steps_cmplt"
      ? Array.from({ length: Number(step.target_value) - 1 }, () =>
          steps.slice(Number(step.duration_value), at),
        ).flat()
      : [step],
  );
}

test.each([
  ["run", "hr", "heart_rate", 236, 270],
  ["bike", "power", "power", 1200, 1250],
  ["run", "pace", "speed", 3195, 4000],
  ["run", "cadence", "cadence", 85, 90],
] as const)(
  "a %s by %s has FIT's own numbers, and its repeat folded",
  async (sport, guidance, target_type, low, high) => {
    const zone = { zoneLow: 0.8, zoneHigh: 1, cadenceLow: 170, cadenceHigh: 180 };
    const work: Interval = { type: "work", durationSec: 180, ...zone };
    const walk: Interval = { type: "recovery", durationSec: 60, walk: true, ...zone };
    const workout = {
      sport,
      guidance,
      intervals: [{ ...work, type: "warmup" }, work, walk, work, walk, work, walk],
    } as Workout;
    expect(
      await readBack(
        fitWorkout(workout, THRESHOLDS, { name: "Repeats", serialNumber: 1, createdAt: server.clock.now() }),
      ),
    ).toMatchObject({
      file_id: [{ type: "workout" }],
      workout: [{ wkt_name: "Repeats", num_valid_steps: 4 }],
      workout_step: [
        { intensity: "warmup" },
        {
          intensity: "active",
          duration_value: 180_000,
          target_type,
          custom_target_value_low: low,
          custom_target_value_high: high,
        },
        { intensity: "recovery", wkt_step_name: "Walk" },
        { duration_type: "repeat_until_steps_cmplt", duration_value: 1, target_value: 3 },
      ],
    });
  },
);

test.each(SPORTS.flatMap((sport) => GUIDANCES.map((guidance) => [sport, guidance] as const)))(
  "each kind of workout in a %s plan by %s reads back with its steps and targets",
  async (sport, defaultGuidance) => {
    const { call } = await onboardedAthlete(server, {
      ...THRESHOLDS,
      defaultGuidance,
      sports: [sport],
      weeklyHours: 6,
      units: "imperial",
    });
    await call("localPurchase", { body: { tier: "pt_basic" } });
    await call("createGoal", { body: tenKilometres(server, { sport, distanceKm: DISTANCES_KM[sport] }) });
    const { workouts } = await call("getPlan");
    const kinds = new Map(
      workouts.filter(({ intervals }) => intervals.length > 0).map((workout) => [workout.template, workout]),
    );
    expect(kinds.size).toBeGreaterThan(3);

    for (const workout of kinds.values()) {
      const file = await readBack(
        Buffer.from((await call("getWorkoutFile", { params: { id: workout.id } })).base64, "base64"),
      );
      const expected = workout.intervals.flatMap((interval) => {
        const { guidance, low, high } = targetRange(interval, workout, THRESHOLDS)!;
        const inFit = (value: number) =>
          Math.round(
            {
              hr: value + 100,
              power: value + 1000,
              pace: 1e6 / value,
              cadence: value / (workout.sport === "run" ? 2 : 1),
            }[guidance],
          );
        const step = {
          duration_value: interval.distance
            ? Math.round(interval.distance * 91.44)
            : interval.durationSec * 1000,
          custom_target_value_low: inFit(low),
          custom_target_value_high: inFit(high),
        };
        return interval.restSec
          ? [step, { intensity: "rest", duration_value: interval.restSec * 1000 }]
          : step;
      });
      expect(unrolled(file.workout_step), workout.template).toMatchObject(expected);
      expect(file.workout_step.length, "the most that a Garmin takes").toBeLessThanOrEqual(50);
    }
  },
);

test("below the personal-training tiers it answers 402", async () => {
  const { call, raw } = await athleteWithPlan(server);
  await call("localPurchase", { body: { tier: "fitness" } });
  const [workout] = (await call("getPlan")).workouts;
  expect(await raw("getWorkoutFile", { params: { id: workout!.id } })).toMatchObject({
    status: 402,
    body: { feature: "watchTargets" },
  });
});
