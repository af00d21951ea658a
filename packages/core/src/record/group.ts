import { dayOf } from "../calendar";
import type { TrainingRecord } from "../contract/completed";
import { isSameSport } from "../vocabulary";
import type { PlanIndex } from "./planned";
import { coincide, fitTheDay, overlapSecOf, shareWithin, type Timed, timed } from "./same-workout";
import { asItCame, compareText, isAboutAsLong, isPlainMark, isTyped, standingOf } from "./standing";

/** A recording lasts up to 48 hours, so records that start more days apart are never one workout by their times. */
export const REACH_DAYS = 2;

/** Why two records may be one workout, the surest reason first. */
const GROUNDS = ["athlete", "sourceId", "planned", "clock", "day"] as const;

interface Match {
  a: Timed;
  b: Timed;
  ground: (typeof GROUNDS)[number];
  /** From 0 to 1. */
  likeness: number;
}

const lengthLikeness = (a: Timed, b: Timed): number =>
  Math.min(a.movingSec, b.movingSec) / Math.max(a.movingSec, b.movingSec);

function markSamePlanned(a: Timed, b: Timed, plan: PlanIndex): boolean {
  const [one, other] = [a, b].map(({ record }) => plan.find(record.plannedId)?.id ?? record.plannedId);
  return Boolean(one) && one === other && a.date === b.date && isSameSport(a.sport, b.sport);
}

function matchOf(a: Timed, b: Timed, plan: PlanIndex): Match | undefined {
  if (isTyped(a.record) && isTyped(b.record)) {
    return markSamePlanned(a, b, plan) ? { a, b, ground: "planned", likeness: 1 } : undefined;
  }
  if (coincide(a, b))
    return { a, b, ground: "clock", likeness: Math.min(shareWithin(a, b), shareWithin(b, a)) };
  return fitTheDay(a, b) ? { a, b, ground: "day", likeness: lengthLikeness(a, b) } : undefined;
}

function matchesInTime(entries: Timed[], plan: PlanIndex): Match[] {
  const dated = entries.map((entry) => ({ entry, day: dayOf(entry.date) })).sort((a, b) => a.day - b.day);
  const matches: Match[] = [];
  dated.forEach(({ entry, day }, at) => {
    for (let next = at + 1; next < dated.length && dated[next]!.day - day <= REACH_DAYS; next++) {
      const match = matchOf(entry, dated[next]!.entry, plan);
      if (match) matches.push(match);
    }
  });
  return matches;
}

function matchesByName(byId: Map<string, Timed>): Match[] {
  const matches: Match[] = [];
  const bySourceId = new Map<string, Timed[]>();
  for (const b of byId.values()) {
    const { sourceId, word } = b.record;
    const joined = (word?.joinedWith ?? []).flatMap((id) => byId.get(id) ?? []);
    const twins = (sourceId && bySourceId.get(sourceId)) || [];
    for (const a of joined)
      if (a.record.word?.joinedWith?.includes(b.record.id))
        matches.push({ a, b, ground: "athlete", likeness: 1 });
    for (const a of twins) matches.push({ a, b, ground: "sourceId", likeness: 1 });
    if (sourceId) bySourceId.set(sourceId, [...twins, b]);
  }
  return matches;
}

/** A copy of a recording still has the start and sport that the athlete has since corrected. */
function matchesAsTheyCame(byId: Map<string, Timed>, plan: PlanIndex): Match[] {
  const recorded = [...byId.values()].map(({ record }) => record).filter((record) => !isTyped(record));
  if (!recorded.some(({ word }) => word?.correction)) return [];
  return matchesInTime(recorded.map(asItCame).map(timed), plan)
    .filter(
      ({ a, b }) =>
        (a.record.word?.correction || b.record.word?.correction) && isAboutAsLong(a.movingSec, b.movingSec),
    )
    .map((match) => ({ ...match, a: byId.get(match.a.record.id)!, b: byId.get(match.b.record.id)! }));
}

const wereSplit = (a: Timed, b: Timed): boolean =>
  Boolean(a.record.word?.splitFrom?.includes(b.record.id) && b.record.word?.splitFrom?.includes(a.record.id));

/** Whether two records are surely two workouts, even where each matches a third. */
function areDistinct(a: Timed, b: Timed, all: Timed[], plan: PlanIndex): boolean {
  if (isPlainMark(a.record) || isPlainMark(b.record)) return false;
  if (isTyped(a.record) && isTyped(b.record)) return !markSamePlanned(a, b, plan);
  if (a.startIsGuess || b.startIsGuess)
    return a.startIsGuess && b.startIsGuess && a.record.source === b.record.source;
  if (overlapSecOf(a, b) > 0 || coincide(a, b)) return false;
  // A warm-up and a race in a trainer app are both part of the ride that a bike computer saw whole.
  return !all.some(
    (whole) => !whole.startIsGuess && shareWithin(a, whole) >= 0.8 && shareWithin(b, whole) >= 0.8,
  );
}

function mayJoin({ ground }: Match, one: Timed[], other: Timed[], plan: PlanIndex): boolean {
  if (ground === "athlete") return true;
  if (one.some((a) => other.some((b) => wereSplit(a, b)))) return false;
  if (ground === "sourceId") return true;
  const hasRealStart = (group: Timed[]): boolean => group.some(({ startIsGuess }) => !startIsGuess);
  if (ground === "day" && hasRealStart(one) && hasRealStart(other)) return false;
  const all = [...one, ...other];
  return !one.some((a) => other.some((b) => areDistinct(a, b, all, plan) && !cameTogether(a, b)));
}

const cameTogether = ({ record: a }: Timed, { record: b }: Timed): boolean =>
  !(isTyped(a) && isTyped(b)) && coincide(timed(asItCame(a)), timed(asItCame(b)));

const pairNameOf = ({ a, b }: Match): string => [a.record.id, b.record.id].sort().join();

/** The records of each workout. The surest matches are made first, in an order that arrival has no part in. */
export function groupRecords(records: TrainingRecord[], plan: PlanIndex): TrainingRecord[][] {
  const entries = [...records]
    .sort((a, b) => compareText(a.id, b.id))
    .map((record) => timed(standingOf(record)));
  const byId = new Map(entries.map((entry) => [entry.record.id, entry]));
  const measured = entries.filter(({ record }) => !isPlainMark(record));
  const matches = [...matchesByName(byId), ...matchesInTime(measured, plan), ...matchesAsTheyCame(byId, plan)]
    .map((match) => ({ ...match, rank: GROUNDS.indexOf(match.ground), name: pairNameOf(match) }))
    .sort((x, y) => x.rank - y.rank || y.likeness - x.likeness || compareText(x.name, y.name));

  const groups = new Map(entries.map((entry) => [entry, [entry]]));
  for (const match of matches) {
    const [one, other] = [groups.get(match.a)!, groups.get(match.b)!];
    if (one === other || !mayJoin(match, one, other, plan)) continue;
    one.push(...other);
    for (const entry of other) groups.set(entry, one);
  }
  return [...new Set(groups.values())].map((group) => group.map(({ record }) => record));
}
