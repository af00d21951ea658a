export * from "./link";
export { checksumOf, WATCH_RETRY_MS } from "./messages";
export * from "./phone-end";
export * from "./session";
export * from "./snapshot";
export * from "./stored";
export * from "./watch-end";
export * from "./watch-workout";
