import type { IntervalType } from "../../vocabulary";
import type { Interval } from "../schemas";
import type { Brief } from "./prescription";

export const WARMUP_WALK_MIN = 5;
/** Someone who runs so long at a stretch can do without that walk when time is short. */
const SELF_WARMING_MIN = 6;

export const walking = (type: IntervalType, minutes: number, { recovery }: Brief): Interval => ({
  type,
  durationSec: 60 * minutes,
  zoneLow: recovery.zoneLow,
  zoneHigh: recovery.zoneHigh,
  walk: true,
});

/** Bouts of whole minutes that share the running evenly, each followed by a walk. With no pattern it is all walking. */
export function runAndWalk(brief: Brief): Interval[] {
  const minutes = brief.seconds / 60;
  const pattern = brief.ladder.at(-1);
  if (!pattern) return [walking("endurance", minutes, brief)];

  const [boutMin, walkMin, wantedMin] = [
    Math.ceil(pattern[1] / 60),
    Math.ceil(pattern[2] / 60),
    Math.floor(brief.workSec / 60),
  ];
  const runningIn = (roomMin: number): number => roomMin - walkMin * Math.ceil(roomMin / (boutMin + walkMin));
  const needsTheTime =
    boutMin >= SELF_WARMING_MIN &&
    wantedMin < Infinity &&
    runningIn(minutes - WARMUP_WALK_MIN) < wantedMin - 1;
  const warmupMin = brief.role === "firstSteps" && !needsTheTime ? WARMUP_WALK_MIN : 0;
  const runningMin = Math.min(wantedMin, runningIn(minutes - warmupMin));
  if (runningMin <= 0) return [walking("endurance", minutes, brief)];

  const bouts = Math.ceil(runningMin / boutMin);
  const intervals = [walking("warmup", minutes - runningMin - bouts * walkMin, brief)];
  for (let bout = 0; bout < bouts; bout += 1) {
    const runMin = Math.floor(runningMin / bouts) + Number(bout < runningMin % bouts);
    const { zoneLow, zoneHigh } = brief.easy;
    intervals.push(
      { type: "endurance", durationSec: 60 * runMin, zoneLow, zoneHigh },
      walking("recovery", walkMin, brief),
    );
  }

  return intervals.filter(({ durationSec }) => durationSec > 0);
}
