import fc from "fast-check";
import { expect, it } from "vitest";

import { dateOf, dayOf } from "../calendar";

it("names every day as ISO 8601 does", () => {
  const day = fc.integer({ min: dayOf("0001-01-01"), max: dayOf("9999-12-31") });
  fc.assert(
    fc.property(day, (one) => {
      expect(dateOf(one)).toBe(new Date(one * 86_400_000).toISOString().slice(0, 10));
    }),
    { seed: 1 },
  );
});
