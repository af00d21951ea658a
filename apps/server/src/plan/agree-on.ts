import { isDeepStrictEqual } from "node:util";

const givenOrNull = (value: unknown): unknown =>
  value == null || (typeof value === "object" && Object.keys(value).length === 0) ? null : value;

/** Absent, null and empty all mean "not given", and JSON and the database turn one into another. */
export const agreeOn = <Item>(fields: readonly (keyof Item)[], a: Item, b: Item): boolean =>
  fields.every((field) => isDeepStrictEqual(givenOrNull(a[field]), givenOrNull(b[field])));
