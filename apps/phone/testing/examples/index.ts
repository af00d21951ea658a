export * from "./basics";
export * from "./completed";
export * from "./plan";
export * from "./user";
