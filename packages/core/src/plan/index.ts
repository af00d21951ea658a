export * from "./done-marks";
export * from "./facts";
export * from "./figures";
export * from "./forecast";
export * from "./pending-changes";
export * from "./safety";
export { type DayLoad, dayLoadsOf } from "./weeks";
export * from "./workout-changes";
export * from "./workout-list";
