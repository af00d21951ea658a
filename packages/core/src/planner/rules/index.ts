import { afterRace } from "./after-race";
import { beforeRace } from "./before-race";
import { comeback } from "./comeback";
import { formFloor } from "./form-floor";
import { hardDays } from "./hard-days";
import { illness } from "./illness";
import { injury } from "./injury";
import { longestWorkout } from "./longest-workout";
import { lowForm } from "./low-form";
import { newRunner } from "./new-runner";
import type { Candidate, Outline, SafetyRule, Surroundings } from "./rule";
import { runsAWeek } from "./runs-a-week";
import { weeklyRunning } from "./weekly-running";
import { weeklyTraining } from "./weekly-training";

/** Gravest first. */
const RULES = {
  injury,
  illness,
  comeback,
  afterRace,
  beforeRace,
  formFloor,
  lowForm,
  newRunner,
  hardDays,
  longestWorkout,
  weeklyRunning,
  runsAWeek,
  weeklyTraining,
};

export type SafetyRuleId = keyof typeof RULES;
export const SAFETY_RULE_IDS = Object.keys(RULES) as [SafetyRuleId, ...SafetyRuleId[]];

const LISTED = Object.entries(RULES) as [SafetyRuleId, SafetyRule][];
const CLASHES = LISTED.flatMap(([, { clash }]) => clash ?? []);

export interface Objection {
  rule: SafetyRuleId;
  mostMinutes: number;
  easyOnly: boolean;
}

/** Sums of seconds are not exact as minutes. */
const ROUNDING_MIN = 1e-9;

/** The rules that a workout breaks, each with what it would allow. */
export function objectionsAmong(workout: Candidate, surroundings: Surroundings): Objection[] {
  const objections: Objection[] = [];
  for (const [rule, { allows }] of LISTED) {
    const allowance = allows(workout, surroundings);
    if (!allowance) continue;
    const { mostMinutes = Infinity, easyOnly = false } = allowance;
    if (workout.minutes > mostMinutes + ROUNDING_MIN || (easyOnly && workout.hard))
      objections.push({ rule, mostMinutes, easyOnly });
  }
  return objections;
}

/** Whether any rule keeps these two off days in a row. */
export const clashOnDaysInARow = (eve: Outline, next: Outline): boolean =>
  CLASHES.some((clash) => clash(eve, next));
