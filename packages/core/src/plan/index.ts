export * from "./forecast";
export * from "./workout-changes";
