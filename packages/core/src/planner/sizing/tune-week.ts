import type { Day } from "../../calendar";
import { type Session, shortened } from "../layout/session";
import type { SafetyRuleId } from "../rules";
import type { Season } from "../season/season";
import { WEEKLY_GAIN } from "../season/weeks";
import { makeSafe, type Trial } from "./make-safe";

/** The rules that a week's sessions draw on together, so that the early ones can leave too little for the long one. */
const SHARED: SafetyRuleId[] = ["formFloor", "weeklyRunning", "weeklyTraining"];
/** The shares of their lengths that the other sessions go down through, to leave room for the long ones. */
const GIVING_WAY = [0.85, 0.7];
/** A long workout that keeps this share of its length is not worth making room for. */
const LONG_ENOUGH = 0.92;
const GAIN_STEP = 0.9;

function crowdsOutLong({ cuts, written }: Trial): boolean {
  return cuts.some(({ rule, session }) => {
    if (session.part !== "long" || !SHARED.includes(rule)) return false;
    const left = written.find(({ entry }) => entry.day === session.day && entry.sport === session.sport);
    return (left?.entry.minutes ?? 0) < LONG_ENOUGH * session.minutes;
  });
}

/** Checks a week by the arithmetic: the long workouts come before the rest, and fitness gains no more than 8. */
export function tuneWeek(sessions: Session[], from: Day, to: Day, season: Season): Trial {
  let trial = makeSafe(sessions, to, season);
  const { cuts } = trial;
  for (const share of GIVING_WAY) {
    if (!crowdsOutLong(trial)) break;
    trial = makeSafe(
      sessions.map((session) => (session.part === "long" ? session : shortened(session, share))),
      to,
      season,
    );
  }

  const mostFitness = season.logbook.morningOf(from).fitness + WEEKLY_GAIN.high;
  const hasRace = season.logbook.races.some(({ day }) => day >= from && day <= to);
  for (let share = GAIN_STEP; !hasRace && trial.end.fitness > mostFitness && share > 0.1; share *= GAIN_STEP)
    trial = makeSafe(
      sessions.map((session) => shortened(session, share)),
      to,
      season,
    );
  return { ...trial, cuts };
}
