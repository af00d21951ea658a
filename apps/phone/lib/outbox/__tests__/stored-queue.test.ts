import AsyncStorage from "@react-native-async-storage/async-storage";
import { type Route, routes } from "@tlp/core";

import { aCompletedWorkout, aPlan, idOf } from "@/testing/examples";
import { signedInApi } from "@/testing/fake-api";

import { sendQueuedWrites } from "..";
import { useQueue } from "../queue";
import rowsOfVersion1 from "./fixtures/queue-v1.json";
import { storedKeys } from "./support";

const OK = { ok: true } as const;

const signIn = () =>
  signedInApi({
    logWorkout: aCompletedWorkout(),
    correctCompleted: aCompletedWorkout(),
    changeWorkout: aPlan(),
    deleteWorkout: aPlan(),
    deleteCompleted: OK,
    withdrawImports: OK,
    saveDailyHealth: OK,
  });

// The fixture is never rewritten. A new format adds its own beside it.
beforeEach(() => AsyncStorage.multiSet(Object.entries(rowsOfVersion1)));

test("a queue of version 1 opens whole, and today's API takes each of its writes", async () => {
  const api = await signIn();
  await sendQueuedWrites();

  expect(api.calls.map(({ name }) => name)).toEqual([
    "logWorkout",
    "logWorkout",
    "correctCompleted",
    "deleteCompleted",
    "withdrawImports",
    "saveDailyHealth",
    "changeWorkout",
    "deleteWorkout",
  ]);
  for (const { name, input } of api.calls) {
    const route: Route = routes[name];
    expect(route.body?.parse(input.body)).toEqual(input.body);
  }
  expect(api.inputsOf("logWorkout")[1]?.body.samples).toHaveLength(3);
  expect(useQueue.getState().refused).toMatchObject([
    { name: "changeWorkout", refusal: { error: "workout_fixed" } },
  ]);
});

test("a damaged row, or one from a later release, is kept, reported, and holds nothing up", async () => {
  const strangers: [string, string][] = [
    [`outbox/${idOf(1)}/1`, '{"version":1,"id":1,"na'],
    [`outbox/${idOf(1)}/2`, '{"version":2,"id":2,"name":"logWorkout"}'],
  ];
  await AsyncStorage.multiSet(strangers);
  const api = await signIn();
  await sendQueuedWrites();

  expect(api.calls).toHaveLength(8);
  expect(useQueue.getState().unreadable).toEqual(strangers.map(([key]) => key));
  expect(await storedKeys("outbox/")).toEqual(expect.arrayContaining(strangers.map(([key]) => key)));
});
