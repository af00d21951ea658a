import {
  addDays,
  type CompletedWorkout,
  type Plan,
  plannedEffort,
  type RecordSetting,
  scoringOn,
} from "@tlp/core";
import fc from "fast-check";

import type { QueueableName } from "../../apps/phone/lib/outbox/queued-write";

/** What the athlete sees when they act. */
export interface View {
  plan: Plan;
  completed: CompletedWorkout[];
  setting: RecordSetting;
}

const sport = fc.constantFrom("run", "run", "run", "bike", "swim", "walk", "other");
const place = { pick: fc.nat(20), other: fc.nat(20) };
const kind = <const Kind extends string>(...kinds: Kind[]) => fc.constantFrom(...kinds);

/** Few days, hours and lengths, so that records often meet. */
const recording = fc.record({
  kind: kind("log"),
  source: fc.constantFrom("manual", "watch", "health"),
  sport,
  daysAgo: fc.constantFrom(0, 0, 0, 1, 2, 9, 30),
  time: fc.constantFrom("05:00", "05:01", "05:20", "07:00"),
  minutes: fc.constantFrom(5, 30, 33, 60, 240),
  avgHr: fc.constantFrom(undefined, 72, 140, 160, 215),
  km: fc.constantFrom(undefined, 1.5, 10),
  effort: fc.constantFrom(undefined, undefined, 7),
  startIsGuess: fc.boolean(),
  hasDropouts: fc.boolean(),
});

export const steps = fc.oneof(
  { weight: 5, arbitrary: recording },
  { weight: 2, arbitrary: fc.record({ kind: kind("markDone", "changeDetails"), ...place }) },
  {
    weight: 5,
    arbitrary: fc.record({
      kind: kind("correct", "delete", "deleteRecord", "withdraw", "split", "join", "link", "unlink"),
      ...place,
    }),
  },
  { weight: 3, arbitrary: fc.record({ kind: kind("skip", "move", "shorten", "drop"), ...place }) },
  { weight: 1, arbitrary: fc.record({ kind: kind("sleep") }) },
);
export type Step = typeof steps extends fc.Arbitrary<infer Value> ? Value : never;

type Call = [QueueableName, object];

function logOf(step: Step & { kind: "log" }, id: string, today: string): Call {
  const { source, sport, minutes, avgHr, km, effort } = step;
  const samples = Array.from({ length: minutes * 6 }, (_, at) => ({
    t: at * 10,
    hr: at < minutes * 2 ? 0 : 150,
  }));
  const body = {
    ...{ id, source, sport, avgHr, effort },
    start: `${addDays(today, -step.daysAgo)}T${step.time}:00Z`,
    durationSec: minutes * 60,
    distanceM: km && km * 1000,
    startIsGuess: source === "manual" && step.startIsGuess,
    sourceId: source === "health" ? `store-${id}` : undefined,
    samples: source === "watch" && step.hasDropouts ? samples : undefined,
  };
  return ["logWorkout", { body }];
}

/** The call that the app makes for a step, where the screens would offer it. */
export function callFor(step: Step, id: string, { plan, completed, setting }: View): Call | undefined {
  if (step.kind === "sleep") return undefined;
  if (step.kind === "log") return logOf(step, id, plan.today);

  const oneOf = <Item>(items: Item[], at = step.pick): Item | undefined => items.at(at % items.length);
  const near = plan.workouts.filter(({ date, state }) => date <= addDays(plan.today, 3) && state !== "moved");
  const open = oneOf(near.filter(({ state }) => state === "planned"));
  const due = oneOf(
    near.filter(({ date }) => date <= plan.today),
    step.other,
  );
  const done = oneOf(completed);
  const record = done && oneOf(done.records, step.other);
  const about = (name: QueueableName, subject?: { id: string }, body?: object): Call | undefined =>
    subject && [name, { params: { id: subject.id }, body }];

  switch (step.kind) {
    case "markDone":
    case "changeDetails": {
      if (!due) return undefined;
      const asPlanned = step.kind === "markDone";
      const effort = {
        ...plannedEffort(due, scoringOn(setting, due.date)!),
        ...(!asPlanned && { durationSec: 1500 }),
      };
      const mark = { id, source: "manual", plannedId: due.id, asPlanned, startIsGuess: true };
      return ["logWorkout", { body: { ...effort, ...mark, start: `${due.date}T06:00:00Z` } }];
    }
    case "correct": {
      const start = `${addDays(plan.today, -3)}T05:00:00Z`;
      const corrections = [
        { start },
        { sport: "bike" },
        { durationSec: 2700 },
        { avgHr: null },
        { trusted: ["hr"] },
      ];
      return about("correctCompleted", done, oneOf<object>(corrections, step.other));
    }
    case "delete":
      return about("deleteCompleted", done);
    case "deleteRecord":
      return about("deleteRecord", record);
    case "withdraw":
      return record && ["withdrawImports", { body: { sourceIds: [`store-${record.id}`] } }];
    case "split":
      return about("splitCompleted", done);
    case "join":
      return about("joinCompleted", done, { otherId: oneOf(completed, step.other)?.id });
    case "link":
      return due && about("linkCompleted", done, { plannedId: due.id });
    case "unlink":
      return about("linkCompleted", done, { plannedId: null });
    case "skip":
      return about("changeWorkout", open, { state: "skipped" });
    case "move":
      return about("changeWorkout", open, { date: addDays(plan.today, step.other % 3), copyId: id });
    case "shorten":
      return about("changeWorkout", open, { durationMin: 15 });
    case "drop":
      return about("deleteWorkout", open);
  }
}
