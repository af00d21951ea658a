import { dayOf } from "../calendar";
import type { TrainingRecord } from "../contract/completed";
import { isSameSport } from "../vocabulary";
import type { PlanIndex } from "./planned";
import { coincide, fitTheDay, overlapSecOf, shareWithin, type Timed, timed } from "./same-workout";
import { asItCame, compareText, isAboutAsLong, isPlainMark, isTyped, standingOf } from "./standing";

/** A recording lasts up to 48 hours, so records that start more days apart are never one workout by their times. */
export const REACH_DAYS = 2;

/** Further copies join by way of these, so a heap of them need not be compared each with each. */
const MOST_MATCHES_OF_ONE = 10;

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
  const [one, other] = [a.record.plannedId, b.record.plannedId];
  if (!one || !other || a.date !== b.date || !isSameSport(a.sport, b.sport)) return false;
  return (plan.find(one) ?? one) === (plan.find(other) ?? other);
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
  const dated = entries
    .map((entry) => ({ entry, day: dayOf(entry.date) }))
    .sort((a, b) => a.day - b.day || a.entry.startSec - b.entry.startSec);
  return dated.flatMap(({ entry, day }, at) => {
    const matches: Match[] = [];
    for (let next = at + 1; next < dated.length && dated[next]!.day - day <= REACH_DAYS; next++) {
      const match = matchOf(entry, dated[next]!.entry, plan);
      if (match && matches.push(match) === MOST_MATCHES_OF_ONE) break;
    }
    return matches;
  });
}

/** Records that have the same name, each with the one before it. */
function matchesByName(
  entries: Timed[],
  ground: Match["ground"],
  nameOf: (record: TrainingRecord) => string | null | undefined,
): Match[] {
  const latest = new Map<string, Timed>();
  return entries.flatMap((b) => {
    const name = nameOf(b.record);
    if (!name) return [];
    const a = latest.get(name);
    latest.set(name, b);
    return a ? { a, b, ground, likeness: 1 } : [];
  });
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

const wereSplit = ({ record: a }: Timed, { record: b }: Timed): boolean =>
  a.word?.splitFrom?.some((workoutId) => b.word?.splitFrom?.includes(workoutId)) ?? false;

const cameTogether = (a: Timed, b: Timed): boolean =>
  coincide(timed(asItCame(a.record)), timed(asItCame(b.record)));

/** Whether two records are surely two workouts, even where each matches a third. */
function areDistinct(a: Timed, b: Timed, all: Timed[], plan: PlanIndex): boolean {
  if (isPlainMark(a.record) || isPlainMark(b.record)) return false;
  if (isTyped(a.record) && isTyped(b.record)) return !markSamePlanned(a, b, plan);
  if (a.startIsGuess || b.startIsGuess)
    return a.startIsGuess && b.startIsGuess && a.record.source === b.record.source;
  if (overlapSecOf(a, b) > 0 || coincide(a, b) || cameTogether(a, b)) return false;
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
  return !one.some((a) => other.some((b) => areDistinct(a, b, all, plan)));
}

/** The records of each workout. The surest matches are made first, in an order that arrival has no part in. */
export function groupRecords(records: TrainingRecord[], plan: PlanIndex): TrainingRecord[][] {
  const entries = [...records]
    .sort((a, b) => compareText(a.id, b.id))
    .map((record) => timed(standingOf(record)));
  const byId = new Map(entries.map((entry) => [entry.record.id, entry]));
  const measured = entries.filter(({ record }) => !isPlainMark(record));
  const matches = [
    ...matchesByName(entries, "athlete", ({ word }) => word?.joinedAs),
    ...matchesByName(entries, "sourceId", ({ sourceId }) => sourceId),
    ...matchesInTime(measured, plan),
    ...matchesAsTheyCame(byId, plan),
  ].sort((x, y) => GROUNDS.indexOf(x.ground) - GROUNDS.indexOf(y.ground) || y.likeness - x.likeness);

  const groups = new Map(entries.map((entry) => [entry, [entry]]));
  for (const match of matches) {
    const [one, other] = [groups.get(match.a)!, groups.get(match.b)!];
    if (one === other || !mayJoin(match, one, other, plan)) continue;
    one.push(...other);
    for (const entry of other) groups.set(entry, one);
  }
  return [...new Set(groups.values())].map((group) => group.map(({ record }) => record));
}
