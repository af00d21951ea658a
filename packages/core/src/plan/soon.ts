import type { Athlete, SafetyRuleId, Workout } from "../planner";

// Stands in until the planner exports these.
export type SafetySetting = object;
export const withReasons = <W>(workouts: W[], _setting: object): W[] => workouts;
export const restateWorkout = <W>(workout: W, _athlete: Athlete): W => workout;
export const objectionsTo = (_workout: Workout, _setting: object): SafetyRuleId[] => [];
export const safeVersionOf = (
  _workout: Workout,
  _setting: object,
): { rule: SafetyRuleId; workout: Workout | null } | undefined => undefined;
