import {
  addDays,
  type AvailabilityException,
  availableMinutesOn,
  DEFAULT_AVAILABILITY,
  SPORTS,
  sportsAllowedOn,
} from "@tlp/core";
import fc from "fast-check";
import { expect, it } from "vitest";

import { withoutOverlaps } from "../overlaps";

const day = (days: number) => addDays("2027-01-04", days);

const anException = fc
  .record({
    from: fc.nat(15),
    days: fc.nat(10),
    reason: fc.constantFrom("travel" as const, "illness" as const, "injury" as const),
    maxMinutes: fc.option(fc.constantFrom(0, 30, 200), { nil: undefined }),
    sports: fc.option(fc.subarray([...SPORTS]), { nil: undefined }),
  })
  .map(({ from, days, ...terms }) => ({ start: day(from), end: day(from + days), ...terms }));

function termsOn(exceptions: AvailabilityException[], date: string) {
  const availability = { ...DEFAULT_AVAILABILITY, exceptions };
  return {
    minutes: availableMinutesOn(availability, date),
    sports: sportsAllowedOn(availability, date),
    reasons: exceptions
      .flatMap(({ start, end, reason }) => (start <= date && date <= end ? reason : []))
      .sort(),
  };
}

it("leaves every day its minutes, sports and reasons, with each reason once", () => {
  fc.assert(
    fc.property(fc.array(anException, { maxLength: 12 }), (given) => {
      const merged = withoutOverlaps(given.toSorted((a, b) => a.start.localeCompare(b.start)));
      for (let days = -1; days < 28; days++) {
        const terms = termsOn(given, day(days));
        expect(termsOn(merged, day(days))).toEqual({ ...terms, reasons: [...new Set(terms.reasons)] });
      }
    }),
    { seed: 14, numRuns: 200 },
  );
});
