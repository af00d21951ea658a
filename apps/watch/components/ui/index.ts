export * from "./buttons";
export * from "./icon";
export * from "./page";
export * from "./question";
export * from "./text";
