import { addDays, type DailyHealth, dayOf, type IsoDate, type Sport, startOfLocalDay } from "@tlp/core";

import { deviceTimeZone } from "@/utils/device-time-zone";

import type { HealthWorkout } from "./health-source";
import { buildLeg, type Lap, type RawLeg } from "./leg";
import type { Reading } from "./readings";

const APP = "local";
const SECOND = 1000;
const MINUTE = 60 * SECOND;
const POOL_M = 25;
const LENGTHS = 60;
const LENGTHS_IN_A_SET = 8;

function startOf(today: IsoDate, daysAgo: number, minuteOfDay: number): number {
  return +startOfLocalDay(addDays(today, -daysAgo), deviceTimeZone()) + minuteOfDay * MINUTE;
}

/** A reading every ten seconds that wanders around `level`. */
function around(level: number, start: number, end: number): Reading[] {
  return Array.from({ length: Math.ceil((end - start) / (10 * SECOND)) }, (_, index) => ({
    at: start + index * 10 * SECOND,
    value: Math.round(level * (1 + 0.04 * Math.sin(index / 9))),
    app: APP,
  }));
}

function steady(sport: Sport, start: number, minutes: number, distanceM: number, hr: number): RawLeg {
  const end = start + minutes * MINUTE;
  return { sport, app: APP, start, end, distanceM, pauses: [], readings: { hr: around(hr, start, end) } };
}

/** Sets of 200 m with a rest between, each a little slower towards its end. */
function poolSwim(start: number): RawLeg {
  const laps: Lap[] = [];
  let clock = start;
  for (let index = 0; index < LENGTHS; index++) {
    const inSet = index % LENGTHS_IN_A_SET;
    const set = Math.floor(index / LENGTHS_IN_A_SET);
    if (index > 0 && inSet === 0) clock += 30 * SECOND;
    const end = clock + Math.round((31 - (set % 4) * 1.5 + inSet * 0.3) * SECOND);
    laps.push({ start: clock, end, strokes: inSet < 3 ? 12 : 13 });
    clock = end;
  }
  return {
    sport: "swim",
    app: APP,
    start,
    end: clock,
    pauses: [],
    strokes: laps.reduce((total, lap) => total + (lap.strokes ?? 0), 0),
    readings: { hr: around(136, start, clock) },
    pool: { lengthM: POOL_M, laps },
  };
}

export function fixtureWorkouts(today: IsoDate): HealthWorkout[] {
  return [
    { id: "local-ride", legs: [buildLeg(steady("bike", startOf(today, 6, 9 * 60 + 40), 90, 41_300, 134))] },
    { id: "local-swim", legs: [buildLeg(poolSwim(startOf(today, 4, 19 * 60 + 10)))] },
    { id: "local-run", legs: [buildLeg(steady("run", startOf(today, 2, 12 * 60 + 20), 45, 8200, 146))] },
  ];
}

/** A date always has the same figures. */
export function fixtureDay(date: IsoDate): DailyHealth {
  const day = dayOf(date);
  return { date, steps: 6000 + ((day * 2654) % 7001), restHr: 52 + ((day * 3) % 5) };
}
