import { sumOf } from "../planner/numbers";
import { groupRecords } from "./group";
import type { PlanIndex } from "./planned";
import { type Ranked, ranked } from "./rank";
import { asItCame, isPlainMark } from "./standing";

/** The rest of a triathlon is transitions. */
const LEAST_SHARE_OF_LEGS = 0.8;

/** A triathlon counts as its legs where those are recorded too. Its own records are then listed with the longest. */
export function asLegs(workout: Ranked, plan: PlanIndex): Ranked[] {
  if (workout.sport !== "triathlon") return [workout];
  const ofLegs = workout.records.filter((record) => !isPlainMark(record) && record.sport !== "triathlon");
  const legs = groupRecords(ofLegs, plan)
    .map(ranked)
    .sort((a, b) => b.movingSec - a.movingSec);
  const secOf = ({ record }: Ranked): number => asItCame(record).movingSec;
  const [longest, ...others] = legs;
  if (!longest || sumOf(legs, secOf) < LEAST_SHARE_OF_LEGS * secOf(workout)) return [workout];
  const ofWhole = workout.records.filter((record) => !ofLegs.includes(record));
  return [{ ...longest, records: [...longest.records, ...ofWhole] }, ...others];
}
