import { shareOut, sumOf } from "../numbers";
import { PROFILES } from "../sports";
import type { Placed } from "./session";

const fits = ({ minutes, roomMin }: Placed): boolean => minutes <= roomMin;

/** Fits each session into its day. What a short day cuts off goes to the sport's other sessions, as far as is wise. */
export function fitToDays(placed: Placed[]): Placed[] {
  if (placed.every(fits)) return placed;
  return [...new Set(placed.map(({ sport }) => sport))].flatMap((sport) => {
    const own = placed.filter((session) => session.sport === sport);
    if (own.every(fits)) return own;

    const long = own.find(({ part }) => part === "long");
    const longMin = long ? Math.min(long.minutes, long.roomMin) : Infinity;
    const lengths = shareOut(
      sumOf(own, ({ minutes }) => minutes),
      own.map((session) => ({
        weight: session.minutes,
        least: session === long ? longMin : PROFILES[sport].session.least,
        most: Math.min(session.mostMin, session.roomMin, longMin),
      })),
    );
    return own.map((session, index) => ({ ...session, minutes: lengths[index]! }));
  });
}
