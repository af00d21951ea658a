import { isDeepStrictEqual } from "node:util";

import {
  type Availability,
  type AvailabilityException,
  type Day,
  dayOf,
  isAilment,
  weekdayOf,
} from "@tlp/core";

import { ruledOutBits } from "../availability/overlaps";

/** An illness or injury that ended within this many days still shapes the coming ones. */
const AILMENT_REACH_DAYS = 14;

/** One bit for each sport that is ruled out, one for illness and one for injury, so that entries combine by `|`. */
const restrictionsOf = (entry: Partial<AvailabilityException>): number =>
  (ruledOutBits(entry) << 2) | (entry.reason === "illness" ? 2 : 0) | (entry.reason === "injury" ? 1 : 0);

/** In numbers, since every read may compare two years of days. */
function offeredDays({ weekdays, exceptions }: Availability, from: Day, to: Day): number[] {
  const minutes = new Float64Array(to - from + 1).fill(Infinity);
  const restrictions = new Uint16Array(minutes.length);
  for (const exception of exceptions) {
    const [most, bits] = [exception.maxMinutes ?? Infinity, restrictionsOf(exception)];
    const last = Math.min(dayOf(exception.end), to) - from;
    for (let index = Math.max(dayOf(exception.start) - from, 0); index <= last; index++) {
      minutes[index] = Math.min(minutes[index]!, most);
      restrictions[index]! |= bits;
    }
  }
  const usual = new Map(weekdays.map((day) => [day.weekday, [day.maxMinutes, restrictionsOf(day)] as const]));
  return [...minutes].flatMap((most, index) => {
    const [usualMinutes, usualBits] = usual.get(weekdayOf(from + index)) ?? [0, 0];
    return [most === Infinity ? usualMinutes : most, restrictions[index]! | usualBits];
  });
}

const ailmentsOf = ({ exceptions }: Availability): Availability => ({
  weekdays: [],
  exceptions: exceptions.filter(({ reason }) => isAilment(reason)),
});

/** Whether both come to the same for each day from `today` to `last`, however they are written. */
export function offerSameDays(a: Availability, b: Availability, today: Day, last: Day): boolean {
  const daysOf = (availability: Availability): number[][] => [
    offeredDays(ailmentsOf(availability), today - AILMENT_REACH_DAYS, today - 1),
    offeredDays(availability, today, last),
  ];
  return isDeepStrictEqual(a, b) || isDeepStrictEqual(daysOf(a), daysOf(b));
}
