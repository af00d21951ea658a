export { buildPlan } from "./build-plan";
export { groupIntervals, type IntervalGroup } from "./catalogue/group-intervals";
export { restateWorkout, reviseWorkout } from "./catalogue/revise-workout";
export { easyHourLoad, type ZoneNumber, zoneNumberOf } from "./catalogue/zones";
export { adviseOn } from "./explain/advice";
export { comparePlans, type EarlierInputs } from "./explain/compare-plans";
export { readinessFor } from "./explain/readiness";
export { withReasons } from "./explain/reasons";
export { sumOf } from "./numbers";
export { SAFETY_RULE_IDS, type SafetyRuleId } from "./rules";
export { objectionsTo, type SafetySetting, safeVersionOf } from "./safety";
export * from "./schemas";
export { type AgeGroup, ageGroupOf } from "./season/age";
export { goalToAimAt } from "./season/goals";
export { WEEKLY_GAIN } from "./season/weeks";
export * from "./types";
export { planWording } from "./wording";
export {
  asTraining,
  isHardWorkout,
  isThresholdTest,
  isWalk,
  minutesBySport,
  minutesOf,
  walkMinutesOf,
} from "./workout-facts";
