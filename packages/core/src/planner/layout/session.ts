import type { Day } from "../../calendar";
import type { Prescription } from "../catalogue/prescription";
import { clamp, roundNearest, SHORTEST_MIN, sumOf } from "../numbers";
import { PROFILES } from "../sports";
import type { Discipline } from "../types";

/** A session's part in its week, from the one that matters most. Key sessions are the ones that may be hard. */
export const PARTS = ["long", "key", "brick", "secondKey", "backToBack", "easy", "light", "support"] as const;
export type Part = (typeof PARTS)[number];

export const byImportance = (a: { part: Part }, b: { part: Part }): number =>
  PARTS.indexOf(a.part) - PARTS.indexOf(b.part);

/** A session that the week should hold, before it has a day. */
export interface Wish {
  sport: Discipline;
  part: Part;
  minutes: number;
  /** How long it may grow when other days are short of time. */
  mostMin: number;
  /** The part of a run-and-walk that is run. */
  runningMin: number | undefined;
}

export interface Placed extends Wish {
  day: Day;
  /** Its part of the day's time. */
  roomMin: number;
}

export const placedOn = (
  day: Day,
  roomMin: number,
  { sport, part, minutes, mostMin, runningMin }: Wish,
): Placed => ({ sport, part, minutes, mostMin, runningMin, day, roomMin });

export interface Session extends Prescription {
  day: Day;
  part: Part;

  walkAfterMin: number;
}

/** A session that is short already may go below its sport's shortest, down to this share. */
const LEAST_OF_SHORT = 0.6;

/** `{ ...session, ...change }`, spelt out: sessions are copied often, and this is ten times as fast. */
export const changed = (
  session: Session,
  {
    day = session.day,
    part = session.part,
    role = session.role,
    minutes = session.minutes,
    rung = session.rung,
    variant = session.variant,
    workMin = session.workMin,
    walkAfterMin = session.walkAfterMin,
  }: Partial<Omit<Session, "sport" | "race" | "set">>,
): Session => ({
  sport: session.sport,
  part,
  day,
  minutes,
  role,
  rung,
  variant,
  race: session.race,
  workMin,
  walkAfterMin,
});

/** The same session at a share of its length, but still worth doing. */
export function shortened(session: Session, share: number): Session {
  if (share >= 1) return session;
  const least = clamp(
    roundNearest(LEAST_OF_SHORT * session.minutes),
    SHORTEST_MIN,
    PROFILES[session.sport].session.least,
  );
  const minutes = clamp(roundNearest(share * session.minutes), least, session.minutes);
  return changed(session, {
    minutes,
    walkAfterMin: Math.floor((session.walkAfterMin * minutes) / session.minutes),
    workMin: session.workMin && Math.round(Math.max(share, LEAST_OF_SHORT) * session.workMin),
  });
}

export const totalOf = (sessions: readonly { minutes: number }[]): number =>
  sumOf(sessions, ({ minutes }) => minutes);
