import type { Day } from "../../calendar";
import type { Prescription } from "../catalogue/prescription";
import { roleWhenCut } from "../catalogue/roles";
import { roundNearest, SHORTEST_MIN } from "../numbers";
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

/** The same session at a share of its length, but still worth doing. */
export function shortened(session: Session, share: number): Session {
  if (share >= 1) return session;
  const least = Math.min(session.minutes, roundNearest(SHORTEST_MIN * PROFILES[session.sport].timeScale));
  const minutes = Math.max(least, roundNearest(share * session.minutes));
  const role = session.part === "long" ? session.role : roleWhenCut(session.role, share);
  return { ...session, role, minutes, workMin: session.workMin && share * session.workMin };
}
