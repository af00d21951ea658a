export { type CompletedChange, overlayCompleted, withCompletedChange } from "./completed";
export { outcomeOf, overlayPlan, type OverlaySetting, planAfter, withWrites } from "./plan";
