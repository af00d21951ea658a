import {
  changeRecord,
  type CompletedWorkout,
  dayOf,
  formSeries,
  type RecordChange,
  summaryOf,
  trainingDaysOf,
} from "@tlp/core";
import { changes, recordings } from "@tlp/core/src/record/__tests__/arbitraries";
import fc from "fast-check";
import { expect, it } from "vitest";

import type { SignedIn } from "../../testing";
import { athleteWithPlan, inDays } from "../../testing/athletes";
import { serverForThisFile } from "../../testing/shared-server";

const server = await serverForThisFile();

function send({ raw }: SignedIn, change: RecordChange) {
  const params = { id: "id" in change && change.id };
  if (change.kind === "correct") return raw("correctCompleted", { params, body: change.correction });
  if (change.kind === "split") return raw("splitCompleted", { params });
  if (change.kind === "delete") return raw("deleteCompleted", { params });
  if (change.kind === "withdraw") return raw("withdrawImports", { body: change });
  return raw(change.kind === "join" ? "joinCompleted" : "linkCompleted", { params, body: change });
}

it.each(Array.from({ length: 20 }, (_, seed) => seed))(
  "stores the workouts and the form that a phone works out offline (seed %i)",
  async (seed) => {
    const athlete = await athleteWithPlan(server);
    server.clock.set("2027-01-07T23:45:00Z");
    const today = inDays(server, 0);
    const { workouts: planned } = await athlete.call("getPlan");
    const setting = {
      ...(await athlete.call("getMe")),
      today,
      planned,
      thresholds: await athlete.call("listThresholds"),
    };
    const history = await athlete.call("getTrainingHistory");
    const near = planned.slice(0, 4);
    const [records, said] = fc.sample(fc.tuple(recordings(today, near), changes(today, near)), {
      seed,
      numRuns: 1,
      unbiased: true,
    })[0]!;

    let offline: CompletedWorkout[] = [];
    for (const body of records) {
      offline = changeRecord(offline, { kind: "add", records: [summaryOf(body)] }, setting).workouts;
      await athlete.call("logWorkout", { body });
    }
    const removals: RecordChange[] = [
      { kind: "withdraw", sourceIds: ["a", "b"] },
      { kind: "delete", id: records[0]!.id },
    ];
    for (const change of [...said, ...removals]) {
      offline = changeRecord(offline, change, setting).workouts;
      expect((await send(athlete, change)).status).toBeLessThan(500);
      expect((await athlete.call("listCompleted")).items).toEqual(offline);
    }

    const [form] = formSeries({ ...history, days: trainingDaysOf(offline) }, dayOf(today), dayOf(today));
    expect((await athlete.call("getForm")).at(-1)).toMatchObject({
      fitness: expect.closeTo(form!.fitness, 6),
      fatigue: expect.closeTo(form!.fatigue, 6),
    });
  },
);
