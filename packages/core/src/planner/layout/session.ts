import type { Day } from "../../calendar";
import type { Prescription } from "../catalogue/prescription";

import { clamp, roundNearest, SHORTEST_MIN } from "../numbers";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";

/** A session's part in its week, from the one that matters most. Key sessions are the ones that may be hard. */
export const PARTS = ["long", "key", "secondKey", "backToBack", "easy", "brick", "light", "support"] as const;
export type Part = (typeof PARTS)[number];

/** A session that the week should hold, before it has a day. */
export interface Wish {
  sport: Discipline;
  part: Part;
  minutes: number;
  /** How long it may grow when other days are short of time. */
  mostMin: number;
  /** The part of a run-and-walk that is run. */
  runningMin?: number;
}

export interface Placed extends Wish {
  day: Day;
  /** Its part of the day's time. */
  roomMin: number;
}

export interface Session extends Prescription {
  day: Day;
  part: Part;
}

/** A session that is short already may go below its sport's shortest, down to this share. */
const LEAST_OF_SHORT = 0.6;

/** The same session at a share of its length, but still worth doing. */
export function shortened(session: Session, share: number): Session {
  if (share >= 1) return session;
  const least = clamp(
    roundNearest(LEAST_OF_SHORT * session.minutes),
    SHORTEST_MIN,
    PROFILES[session.sport].session.least,
  );
  const minutes = clamp(roundNearest(share * session.minutes), least, session.minutes);
  return { ...session, minutes, workMin: session.workMin && share * session.workMin };
}
