import { METRES_PER_YARD } from "../../units";
import type { IntervalType } from "../../vocabulary";
import { clamp, sumOf } from "../numbers";
import type { Interval } from "../schemas";
import type { Athlete } from "../types";
import type { Brief } from "./prescription";
import { fitRepeats } from "./repeats";
import { ROLES } from "./roles";
import { step } from "./timed-intervals";
import { isHardEffort, swimSpeedAt } from "./zones";

/** Sets are counted at this threshold pace until the athlete gives their own. */
const USUAL_SWIM_PACE_SEC = 125;

const LENGTH = 25;
/** There and back, so that every part ends at the wall where it began. */
const LAP = 50;
const WARMUP = { share: 0.2, least: 50, most: 400, mostOfShort: 200, restSec: 20 };
const DRILLS = { fromSec: 1500, lapsFromSec: 2100, times: 4, restSec: 15 };
/** Easy repeats fill the time that the main set leaves: long ones after short, and short ones after long. */
const FILLER = { shortRepeat: 150, afterShort: 200, afterLong: 100, restSec: 20 };
/** An easy main set takes this part of the time, so that only the long swim is one endless set. */
const EASY_SET_SHARE = 0.7;
const TEST = { first: 400, second: 200, restSec: 300 };

export const poolUnitOf = (athlete: Athlete): "m" | "yd" => (athlete.units === "imperial" ? "yd" : "m");

type Stroke = Brief["main"];

function secondsFor(distance: number, { effort, speed }: Omit<Stroke, "target">, athlete: Athlete): number {
  const metres = distance * (poolUnitOf(athlete) === "yd" ? METRES_PER_YARD : 1);
  const paceSec = athlete.swimPaceSecPer100m ?? USUAL_SWIM_PACE_SEC;
  return Math.round((metres * paceSec) / 100 / (speed ?? swimSpeedAt(effort)));
}

/** Whether a swim's warm-up was counted for this athlete's pool and pace. */
export const isCountedFor = ([warmup]: Interval[], athlete: Athlete): boolean =>
  warmup?.type !== "warmup" ||
  warmup.durationSec === secondsFor(warmup.distance ?? 0, { effort: "recovery" }, athlete);

const timeOf = (intervals: Interval[]): number =>
  sumOf(intervals, ({ durationSec, restSec = 0 }) => durationSec + restSec);
const times = (count: number, interval: Interval): Interval[] =>
  Array<Interval>(Math.max(0, Math.floor(count))).fill(interval);

/** A swim as sets that one can count, or nothing when its main set does not fit. */
export function swimIntervals(brief: Brief, athlete: Athlete): Interval[] | undefined {
  const { role, seconds, main } = brief;
  const gentle: Stroke = { effort: "recovery", target: brief.recovery };
  const swim = (type: IntervalType, distance: number, stroke: Stroke, restSec?: number): Interval => {
    const interval = step(type, secondsFor(distance, stroke, athlete), stroke.target);
    interval.distance = distance;
    if (restSec) interval.restSec = restSec;
    return interval;
  };
  const lapsIn = (roomSec: number): number =>
    LAP * Math.floor(roomSec / (secondsFor(LAP, gentle, athlete) + 1));

  // A beginner swims no farther at a stretch to warm up or cool down than in the main set, and the lowest rungs little more.
  const isBeginner = role === "firstSteps";
  const isShortStretch = !isHardEffort(main.effort) && role !== "recovery" && brief.ladder.length < 3;
  const stretch = isBeginner ? brief.ladder.at(-1)![1] : undefined;
  const warmup = swim(
    "warmup",
    stretch ??
      clamp(lapsIn(seconds * WARMUP.share), WARMUP.least, isShortStretch ? WARMUP.mostOfShort : WARMUP.most),
    gentle,
    WARMUP.restSec,
  );
  const drillLength = seconds >= DRILLS.lapsFromSec && !isBeginner ? LAP : LENGTH;
  const drill = swim("warmup", drillLength, gentle, isBeginner ? brief.ladder.at(-1)![2] : DRILLS.restSec);
  drill.drill = true;
  const drills = seconds >= DRILLS.fromSec && role !== "test" ? times(DRILLS.times, drill) : [];
  const leastCooldown = swim("cooldown", stretch ?? Math.min(2 * LAP, warmup.distance!), gentle);
  const roomSec = seconds - timeOf([warmup, ...drills, leastCooldown]);

  const mainSet = (): Interval[] | undefined => {
    if (role === "test")
      return [swim("work", TEST.first, main, TEST.restSec), swim("work", TEST.second, main, FILLER.restSec)];
    const share = isHardEffort(main.effort) || role !== "endurance" ? 1 : EASY_SET_SHARE;
    const repeats = fitRepeats(brief, roomSec * share, {
      step: LAP,
      secondsOf: (distance) => secondsFor(distance, main, athlete),
    });
    return (
      repeats &&
      times(repeats[0], swim(isHardEffort(main.effort) ? "work" : "endurance", repeats[1], main, repeats[2]))
    );
  };
  const set = mainSet();
  if (!set || timeOf(set) > roomSec) return undefined;

  const isLong = ROLES[role].kind === "long" && isHardEffort(main.effort);
  const fillerDistance =
    isLong || set[0]!.distance! <= FILLER.shortRepeat ? FILLER.afterShort : FILLER.afterLong;
  const filler = swim("endurance", fillerDistance, { effort: "easy", target: brief.easy }, FILLER.restSec);
  const fillers = isBeginner ? [] : times((roomSec - timeOf(set)) / timeOf([filler]), filler);
  const sets = ROLES[role].late ? [...fillers, ...set] : [...set, ...fillers];

  const cooldown = swim(
    "cooldown",
    leastCooldown.distance! + (isBeginner ? 0 : lapsIn(roomSec - timeOf(sets))),
    gentle,
  );
  const intervals = [warmup, ...drills, ...sets, cooldown];
  // The seconds that make no whole lap go to an unhurried cool-down.
  cooldown.durationSec += seconds - timeOf(intervals);
  return intervals;
}
