import { dayOf, formSeries, type Plan } from "@tlp/core";
import fc from "fast-check";
import { expect, test } from "vitest";

import { checkedWrite, dated, type QueuedWrite } from "../../apps/phone/lib/outbox/queued-write";
import { overlay, recordSettingOf, type TrainingReplies } from "../../apps/phone/lib/overlay";
import { type SignedIn, TEST_START } from "../../apps/server/src/testing";
import { athleteWithPlan, inDays } from "../../apps/server/src/testing/athletes";
import { serverForThisFile } from "../../apps/server/src/testing/shared-server";
import { callFor, type Step, steps } from "./offline-steps";

const server = await serverForThisFile();
const RUNS = { seed: 1, numRuns: 20, endOnFailure: true };

async function readAll(athlete: SignedIn) {
  return {
    user: await athlete.call("getMe"),
    thresholds: await athlete.call("listThresholds"),
    plan: await athlete.call("getPlan"),
    completed: (await athlete.call("listCompleted")).items,
    history: await athlete.call("getTrainingHistory"),
  };
}
type Cache = Awaited<ReturnType<typeof readAll>>;

const shownFrom = (cache: Cache, queue: QueuedWrite[]) =>
  overlay({ ...cache, today: inDays(server, 0) }, queue) as Required<TrainingReplies>;

/** Takes the steps on a phone with no network. `series` keeps the ids of two queues apart. */
function queueOf(cache: Cache, taken: Step[], series: number): QueuedWrite[] {
  const queue: QueuedWrite[] = [];
  taken.forEach((step, at) => {
    server.clock.advance(step.kind === "sleep" ? { days: 1 } : { seconds: 1 });
    const shown = shownFrom(cache, queue);
    const setting = recordSettingOf({ ...cache, ...shown, today: shown.plan.today });
    const id = `0000000${series}-0000-4000-8000-${String(at).padStart(12, "0")}`;
    const call = callFor(step, id, { ...shown, setting });
    if (call) queue.push(checkedWrite(+server.clock.now(), ...call));
  });
  return queue;
}

async function send(athlete: SignedIn, queue: QueuedWrite[]): Promise<void> {
  for (const write of queue) {
    const { status } = await athlete.raw(write.name, dated(write, "UTC").input);
    // A change to the plan that the phone took is never refused for having waited.
    if (write.name === "changeWorkout") expect(status).toBe(200);
    // Only the server remembers what was deleted, and so knows a sync's copy of it.
    fc.pre(status !== 410);
  }
}

const rounded = (value: unknown): unknown =>
  JSON.parse(JSON.stringify(value, (_, part) => (typeof part === "number" ? Number(part.toFixed(3)) : part)));

/** What the screens show of a plan. The server stamps a change, and words its reasons, on the day that it arrives. */
function figuresOf({ workouts, pendingChanges, training, status, form, weeks, forecast, outlooks }: Plan) {
  return {
    ...{ status, form, forecast, outlooks },
    weeks: weeks.map(({ start, load, gain, minutes }) => ({ start, load, gain, minutes })),
    workouts: workouts
      .map(({ changed, reason, ...workout }) => workout)
      .sort((a, b) => a.id.localeCompare(b.id)),
    pendingChanges: pendingChanges.map(({ kind, refId }) => `${kind} ${refId}`).sort(),
    training: training.filter(({ id }) => id).sort((a, b) => a.id!.localeCompare(b.id!)),
  };
}

async function expectAgreement(athlete: SignedIn, shown: Required<TrainingReplies>, truth: Cache) {
  const today = dayOf(truth.plan.today);
  expect(rounded(shown.completed)).toEqual(rounded(truth.completed));
  expect(rounded(figuresOf(shown.plan))).toEqual(rounded(figuresOf(truth.plan)));
  expect(rounded(formSeries(shown.history, today - 89, today))).toEqual(
    rounded(await athlete.call("getForm")),
  );
}

const athletes = fc.record({
  weeklyHours: fc.constantFrom(null, 4),
  defaultGuidance: fc.constantFrom("hr", "pace"),
  earlier: fc.array(steps, { maxLength: 6 }),
  offline: fc.array(steps, { minLength: 1, maxLength: 12, size: "max" }),
});
type Story = typeof athletes extends fc.Arbitrary<infer Value> ? Value : never;

/** An athlete two days into a plan and past a change of threshold, whose phone then goes offline. */
async function goOffline({ earlier, offline, ...profile }: Story) {
  server.clock.set(TEST_START);
  const athlete = await athleteWithPlan(server, {
    ...profile,
    thresholdPaceSecPerKm: 300,
    swimPaceSecPer100m: 110,
  });
  server.clock.advance({ days: 2 });
  await athlete.call("updateMe", { body: { thresholdHr: 165 } });
  await send(athlete, queueOf(await readAll(athlete), earlier, 1));
  const cache = await readAll(athlete);
  return { athlete, cache, queue: queueOf(cache, offline, 2) };
}

test("what the phone shows offline is what the server answers once it has the queue", () =>
  fc.assert(
    fc.asyncProperty(athletes, async (story) => {
      const { athlete, cache, queue } = await goOffline(story);
      await send(athlete, queue);
      await expectAgreement(athlete, shownFrom(cache, queue), await readAll(athlete));
    }),
    RUNS,
  ));

test("a write whose reply was lost counts once, whichever replies have been read since", () =>
  fc.assert(
    fc.asyncProperty(
      athletes,
      fc.subarray(["plan", "completed", "history"] as const),
      async (story, reread) => {
        const { athlete, queue } = await goOffline(story);
        await send(athlete, queue.slice(0, -1));
        const before = await readAll(athlete);
        await send(athlete, queue.slice(-1));
        const after = await readAll(athlete);
        const mixed = { ...before, ...Object.fromEntries(reread.map((name) => [name, after[name]])) };
        await expectAgreement(athlete, shownFrom(mixed, queue.slice(-1)), after);
      },
    ),
    RUNS,
  ));

test("a workout that is moved to today and done offline is kept so when both are sent after midnight", async () => {
  const offline: Step[] = [
    { kind: "move", pick: -1, other: 0 },
    { kind: "markDone", pick: 0, other: -1 },
    { kind: "sleep" },
  ];
  const { athlete, cache, queue } = await goOffline({
    weeklyHours: 4,
    defaultGuidance: "hr",
    earlier: [],
    offline,
  });
  await send(athlete, queue);
  const { workouts } = await athlete.call("getPlan");
  expect(workouts.filter(({ pinned }) => pinned)).toMatchObject([{ date: cache.plan.today, state: "done" }]);
});
