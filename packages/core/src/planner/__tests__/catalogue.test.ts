import { describe, expect, it } from "vitest";

import { targetRange } from "../../load/targets";
import {
  type Athlete,
  groupIntervals,
  isWalk,
  restateWorkout,
  reviseWorkout,
  sumOf,
  type Workout,
  workoutSchema,
  zoneNumberOf,
} from "..";
import type { Prescription } from "../catalogue/prescription";
import { writeWorkout } from "../catalogue/write-workout";
import { DISCIPLINES, PROFILES } from "../sports";
import type { Role } from "../sports/types";
import { ATHLETE, TODAY } from "./requests";

const BY_PACE: Athlete = {
  ...ATHLETE,
  defaultGuidance: "pace",
  thresholdPaceSecPerKm: 270,
  swimPaceSecPer100m: 110,
};

const written = (prescription: Prescription, athlete = ATHLETE): Workout => ({
  date: TODAY,
  phase: "build",
  reason: "hardDay",
  ...writeWorkout(prescription, athlete),
});
const workOf = ({ intervals }: Workout) => intervals.filter(({ type }) => type === "work");
const secondsOf = ({ intervals }: Workout) =>
  sumOf(intervals, ({ durationSec, restSec = 0 }) => durationSec + restSec);

describe("an edit", () => {
  it.each(DISCIPLINES)("of any %s workout, to any length and sport, adds up", (sport) => {
    for (const role of Object.keys(PROFILES[sport].workouts) as Role[]) {
      const workout = written({ sport, role, minutes: 130, rung: 2 });
      for (const durationMin of [1, 7, 13, 29, 61, 600]) {
        for (const to of new Set([sport, "run", "swim"] as const)) {
          const edited = reviseWorkout(workout, { durationMin, sport: to }, BY_PACE);
          expect(secondsOf(workoutSchema.parse(edited)), `${role} to ${durationMin} min ${to}`).toBe(
            60 * durationMin,
          );
          expect(edited.intervals.filter(({ durationSec }) => durationSec <= 0)).toEqual([]);
        }
      }
    }
  });

  it("keeps the set: the same with more time, then fewer repeats, then shorter ones", () => {
    const workout = written({ sport: "run", role: "threshold", minutes: 60, rung: 4 });
    const repeatsIn = (durationMin: number) =>
      workOf(reviseWorkout(workout, { durationMin, sport: "run" }, ATHLETE)).map(
        ({ durationSec }) => durationSec / 60,
      );
    expect([90, 60, 40, 25, 15].map(repeatsIn)).toEqual([
      [6, 6, 6, 6],
      [6, 6, 6, 6],
      [6, 6, 6],
      [5, 5],
      [2, 2],
    ]);
  });

  it("keeps a walk a walk, and a new runner's bouts short", () => {
    const longer = (role: Role) =>
      reviseWorkout(
        written({ sport: "run", role, minutes: 30, rung: 0 }),
        { durationMin: 45, sport: "run" },
        BY_PACE,
      );
    expect(isWalk(longer("walk"))).toBe(true);
    expect(longer("walk").guidance).toBe("hr");
    expect(
      groupIntervals(longer("firstSteps").intervals)[1]!.steps.map(({ durationSec }) => durationSec),
    ).toEqual([60, 60]);
  });
});

describe("restating a workout", () => {
  const fast = written({ sport: "run", role: "highIntensity", minutes: 50, rung: 3 });

  it("gives the same zones in the new guidance, and can be taken back", () => {
    const paced = restateWorkout(fast, BY_PACE);
    expect(paced).toEqual(written({ sport: "run", role: "highIntensity", minutes: 50, rung: 3 }, BY_PACE));
    expect(restateWorkout(paced, ATHLETE)).toEqual(fast);
  });

  it("stays under a lowered maximum heart rate, in the same zone", () => {
    const athlete = { ...ATHLETE, maxHr: 172 };
    const capped = restateWorkout(fast, athlete);
    expect(targetRange(workOf(capped)[0]!, capped, athlete)!.high).toBe(172);
    expect(zoneNumberOf(workOf(capped)[0]!, capped)).toBe(5);
  });

  it("counts a swim again for a pool in yards", () => {
    const swim = written({ sport: "swim", role: "threshold", minutes: 50, rung: 2 }, BY_PACE);
    const yards = restateWorkout(swim, { ...BY_PACE, units: "imperial" });
    expect(yards).toMatchObject({ poolUnit: "yd", durationMin: 50, template: swim.template });
    expect(workOf(yards).map(({ distance, durationSec }) => [distance, durationSec])).toEqual(
      Array(8).fill([100, 101]),
    );
  });

  it("holds a target time's pace when the threshold changes", () => {
    const race = { effort: "tempo", speed: 270 / 290, paceSecPerKm: 290 } as const;
    const fitter = { ...BY_PACE, thresholdPaceSecPerKm: 260 };
    const workout = restateWorkout(
      written({ sport: "run", role: "rehearsal", minutes: 60, rung: 3, race }, BY_PACE),
      fitter,
    );
    expect(targetRange(workOf(workout)[0]!, workout, fitter)).toEqual({
      guidance: "pace",
      low: 294,
      high: 286,
    });
  });
});
