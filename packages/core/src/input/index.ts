export * from "./dates";
export * from "./numbers";
export * from "./plain-messages";
export * from "./taps";
export * from "./text";
