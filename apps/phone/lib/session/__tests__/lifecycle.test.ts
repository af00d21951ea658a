import AsyncStorage from "@react-native-async-storage/async-storage";
import type { Session } from "@tlp/core";
import { File, Paths } from "expo-file-system";

import { call, setOnline } from "@/lib/api";
import { noteOrder } from "@/lib/billing/unconfirmed-orders";
import { cachedReply, keyOf, queryClient, storeReply } from "@/lib/cache";
import { saveFile } from "@/lib/export/save-file";
import { enqueue } from "@/lib/outbox";
import { acceptsLogs, logRun, restartApp, sentIds, storedKeys } from "@/lib/outbox/__tests__/support";
import { useQueue } from "@/lib/outbox/queue";
import { aPlan, aUser, idOf } from "@/testing/examples";
import { refusal, signedInApi } from "@/testing/fake-api";

import { attemptSignIn, endSession, startSession, useSession } from "..";

jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));

const [anna, ben] = [aUser(), aUser({ id: idOf(7), email: "ben@example.com" })];
const settle = (ms = 0) => jest.advanceTimersByTimeAsync(ms);
const SAVE_MS = 3000;

beforeEach(() => void jest.useFakeTimers());
afterEach(() => void jest.useRealTimers());

test("the plan is there with no network after a year, even when its last refresh failed", async () => {
  const plan = aPlan();
  const api = await signedInApi();
  storeReply("getPlan", plan);
  api.offline = true;
  await queryClient.prefetchQuery({
    queryKey: keyOf("getPlan"),
    queryFn: () => call("getPlan"),
    staleTime: 0,
  });
  await settle(SAVE_MS);

  jest.setSystemTime(Date.now() + 365 * 86_400_000);
  await restartApp();
  await settle(60 * 60_000);
  expect(useSession.getState().status).toBe("signedIn");
  expect(cachedReply("getPlan")).toEqual(plan);
  expect(cachedReply("getMe")).toEqual(anna);
});

test("only what offline use needs is kept on the phone", async () => {
  await signedInApi();
  storeReply("getAdvice", { advice: null });
  await settle(SAVE_MS);
  await restartApp();
  expect(cachedReply("getMe")).toEqual(anna);
  expect(cachedReply("getAdvice")).toBeUndefined();
});

test("signing out offline erases the cache, also a save that was still to come", async () => {
  const api = await signedInApi();
  await settle();
  storeReply("getPlan", aPlan());
  api.offline = true;
  await endSession();
  await settle(SAVE_MS);

  expect(await storedKeys("cache/")).toEqual([]);
  await restartApp();
  expect(useSession.getState()).toMatchObject({ status: "signedOut", token: null });
});

test("another account neither sees nor sends what one left behind, which waits for its owner", async () => {
  const api = await signedInApi(acceptsLogs);
  storeReply("getPlan", aPlan());
  api.offline = true;
  await logRun(10);
  await settle();
  await endSession();

  api.offline = false;
  await startSession({ token: "ben", user: ben });
  await settle(120_000);
  expect(cachedReply("getPlan")).toBeUndefined();
  expect(useQueue.getState().waiting).toEqual([]);
  expect(sentIds(api)).toEqual([]);

  await endSession();
  await startSession({ token: "anna", user: anna });
  await settle();
  expect(api.calls.filter(({ name }) => name === "logWorkout")).toMatchObject([{ token: "anna" }]);
});

test("a reply that arrives after a change of account is not shown to the new one", async () => {
  const slowly = () => new Promise<ReturnType<typeof aPlan>>((resolve) => setTimeout(resolve, 5000, aPlan()));
  await signedInApi({ deleteWorkout: slowly });
  await enqueue("deleteWorkout", { params: { id: idOf(100) } });
  await endSession();
  await startSession({ token: "ben", user: ben });
  await settle(6000);
  expect(cachedReply("getPlan")).toBeUndefined();
});

test("a call left hanging at sign-out does not hold up the next account's writes", async () => {
  const api = await signedInApi({ ...acceptsLogs, deleteWorkout: () => new Promise(() => {}) });
  await enqueue("deleteWorkout", { params: { id: idOf(100) } });
  await endSession();
  await startSession({ token: "ben", user: ben });
  await logRun(10);
  await settle();
  expect(sentIds(api)).toEqual([idOf(10)]);
});

test("an expired token signs the athlete out, and their writes are sent after the next sign-in", async () => {
  const api = await signedInApi({ logWorkout: () => Promise.reject(refusal(401, "unauthorized")) });
  await logRun(10);
  await settle();
  expect(useSession.getState()).toMatchObject({ status: "signedOut", expired: true });

  api.on(acceptsLogs);
  await startSession({ token: "new", user: anna });
  await settle();
  expect(api.calls.at(-1)).toMatchObject({ name: "logWorkout", token: "new" });
  expect(await storedKeys("outbox/")).toEqual([]);
});

test("a late refusal of an old token does not end the new session", async () => {
  const refuseLate = () =>
    new Promise<never>((_, reject) => setTimeout(reject, 5000, refusal(401, "unauthorized")));
  await signedInApi({ getPlan: refuseLate });
  const refused = expect(call("getPlan")).rejects.toMatchObject({ status: 401 });
  await startSession({ token: "ben", user: ben });
  await settle(6000);
  await refused;
  expect(useSession.getState()).toMatchObject({ status: "signedIn", token: "ben" });
});

test("an account deleted elsewhere leaves nothing on the phone, and another's things stay", async () => {
  const api = await signedInApi();
  api.offline = true;
  await logRun(10);
  await saveFile("run.fit", "steps", "application/vnd.ant.fit");
  const shared = new File(Paths.cache, "shared", "run.fit");
  expect(shared.exists).toBe(true);
  noteOrder(anna.id, { tier: "fitness", placedAt: 0 });
  for (const { id } of [anna, ben]) await AsyncStorage.setItem(`health/${id}`, "{}");
  await settle(SAVE_MS);

  api.on({ logWorkout: () => Promise.reject(refusal(401, "unauthorized", "", { accountDeleted: true })) });
  api.offline = false;
  await settle(120_000);

  expect(useSession.getState()).toMatchObject({ status: "signedOut", deleted: true, expired: false });
  expect(JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()))).not.toContain(anna.id);
  expect(shared.exists).toBe(false);
  expect(await storedKeys("health/")).toEqual([`health/${ben.id}`]);
});

test("a sign-out made offline revokes its token once the server is back, also after a restart", async () => {
  const api = await signedInApi();
  const { token } = useSession.getState();
  api.offline = true;
  await endSession();
  await restartApp();
  await startSession({ token: "ben", user: ben });
  await settle();

  api.offline = false;
  setOnline(true);
  await settle();
  expect(api.calls.filter(({ name }) => name === "logout")).toMatchObject([{ token }]);
  expect(await storedKeys("unrevoked")).toEqual([]);
  expect(useSession.getState().token).toBe("ben");
});

test("a stalled sign-in's late reply is revoked, and leaves the newer session alone", async () => {
  const api = await signedInApi();
  await endSession();
  void attemptSignIn(
    () => new Promise<Session>((reply) => setTimeout(reply, 5000, { token: "late", user: anna })),
  );
  await attemptSignIn(async () => ({ token: "ben", user: ben }));
  await settle(6000);

  expect(useSession.getState().token).toBe("ben");
  expect(api.calls.at(-1)).toMatchObject({ name: "logout", token: "late" });
});
