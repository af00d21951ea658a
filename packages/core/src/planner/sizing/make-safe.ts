import type { Day } from "../../calendar";
import type { FormState } from "../../form/model";
import { easyRoleOf, roleWhenCut } from "../catalogue/roles";
import type { Content } from "../catalogue/write-workout";
import { byImportance, changed, type Session } from "../layout/session";
import { roundDown, SHORTEST_MIN } from "../numbers";
import { objectionsAmong, type SafetyRuleId } from "../rules";
import type { Candidate } from "../rules/rule";
import type { Season } from "../season/season";
import { PROFILES } from "../sports";

const FORM_MARGIN = 1;

export interface Written {
  /** As the rules left it. */
  session: Session;
  content: Content;
  entry: Candidate;
}

/** A stretch of days, written out and safe. */
export interface Trial {
  /** In date order. */
  written: Written[];
  /** The sessions that a rule shortened, eased or dropped, as they were before. */
  cuts: { rule: SafetyRuleId; session: Session }[];
  /** At the end of its last day. */
  end: FormState;
}

/** On one day, what matters most comes first, but a run off the bike comes after its ride. */
const inOrder = (a: Session, b: Session): number =>
  a.day - b.day ||
  Number(a.part === "brick") - Number(b.part === "brick") ||
  byImportance(a, b) ||
  Number(a.sport < b.sport) - Number(a.sport > b.sport);

/** Writes the sessions out in date order, each cut to what every rule allows after those before it. The logbook is left as it was. */
export function makeSafe(sessions: Session[], lastDay: Day, { write, logbook, ailments }: Season): Trial {
  const surroundings = { logbook, ailments, formMargin: FORM_MARGIN };
  const cuts: Trial["cuts"] = [];

  const madeSafe = (session: Session, wanted: Session): Written | undefined => {
    const { day, sport, minutes } = session;
    const { content, walkMin, hard } = write(session);
    const entry = { day, sport, minutes, walkMin, load: content.targetLoad, hard, isRace: false };
    const objections = objectionsAmong(entry, surroundings);
    if (objections.length === 0) return { session, content, entry };

    for (const { rule } of objections) cuts.push({ rule, session: wanted });
    const allowed = roundDown(Math.min(minutes, ...objections.map(({ mostMinutes }) => mostMinutes)));
    const walkAfterMin = Math.max(0, session.walkAfterMin - (minutes - allowed));
    if (allowed < Math.min(wanted.minutes, SHORTEST_MIN * PROFILES[sport].timeScale)) return undefined;
    const cut = roleWhenCut(session.role, allowed / wanted.minutes);
    const role = objections.some(({ easyOnly }) => easyOnly) ? easyRoleOf(cut) : cut;
    return madeSafe(changed(session, { role, minutes: allowed, walkAfterMin }), wanted);
  };

  const written: Written[] = [];
  for (const session of [...sessions].sort(inOrder)) {
    const hasLostRide = session.role === "brick" && !logbook.has("bike", session.day);
    const safe = madeSafe(hasLostRide ? changed(session, { role: "endurance" }) : session, session);
    if (!safe) continue;
    logbook.add(safe.entry);
    written.push(safe);
  }
  const end = logbook.morningOf(lastDay + 1);
  for (const { entry } of written) logbook.remove(entry);
  return { written, cuts, end };
}
