export * from "./dates";
export * from "./numbers";
export * from "./paces";
export * from "./plain-messages";
export * from "./text";
