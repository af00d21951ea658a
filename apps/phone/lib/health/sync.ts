import AsyncStorage from "@react-native-async-storage/async-storage";
import pLimit from "p-limit";
import { create } from "zustand";

import { cachedReply } from "@/lib/cache";
import { log } from "@/lib/log";
import { enqueue } from "@/lib/outbox";
import { useSession } from "@/lib/session";

import { type HealthAccess, HealthLockedError } from "./health-source";
import { importChanges, type Progress } from "./import-changes";
import { healthSource } from "./source";

/** As it is stored, for each account. Later releases must be able to open it. */
interface Saved extends Progress {
  version: 1;
  /** The athlete asked for sync. It is on only while access is granted too. */
  wanted: boolean;
  access?: HealthAccess;
}

export interface HealthState {
  saved: Saved;
  busy: boolean;
  /** Why the last sync broke off. Sync stays on, and tries again. */
  failure?: "locked" | "failed";
}

const NEVER_ASKED: Saved = { version: 1, wanted: false, legCounts: {} };
const IDLE: HealthState = { saved: NEVER_ASKED, busy: false, failure: undefined };

export const useHealthState = create<HealthState>(() => IDLE);

useSession.subscribe((session, before) => {
  if (session.accountId !== before.accountId) useHealthState.setState(IDLE);
});

interface Account {
  saved: Saved;
  save(changes: Partial<Saved>): Promise<void>;
  store: typeof enqueue;
}

const inTurn = pLimit(1);

/**
 * Runs tasks one at a time, each for the account that asked. Once that account has left,
 * nothing that the task read reaches the screen, storage or the queue. Tells whether the task ran to its end.
 */
function forAccount(task: (account: Account) => Promise<void>): Promise<boolean> {
  const { accountId } = useSession.getState();
  const key = `health/${accountId}`;
  const isCurrent = (): boolean => accountId !== null && accountId === useSession.getState().accountId;
  const show = (state: Partial<HealthState>): void => void (isCurrent() && useHealthState.setState(state));

  async function run(): Promise<boolean> {
    if (!isCurrent()) return false;
    show({ busy: true });
    try {
      const stored = await AsyncStorage.getItem(key);
      const account: Account = {
        saved: stored ? (JSON.parse(stored) as Saved) : NEVER_ASKED,
        async save(changes) {
          if (!isCurrent()) throw new Error("Signed out");
          account.saved = { ...account.saved, ...changes };
          await AsyncStorage.setItem(key, JSON.stringify(account.saved));
          show({ saved: account.saved });
        },
        store: (name, input) =>
          isCurrent() ? enqueue(name, input) : Promise.reject(new Error("Signed out")),
      };
      show({ saved: account.saved });
      await task(account);
      show({ busy: false, failure: undefined });
      return true;
    } catch (error) {
      log.write("health sync broke off", error);
      show({ busy: false, failure: error instanceof HealthLockedError ? "locked" : "failed" });
      return false;
    }
  }

  return inTurn(run);
}

async function sync(account: Account): Promise<void> {
  if (!account.saved.wanted) return;
  await account.save({ access: await healthSource.checkAccess() });
  const user = cachedReply("getMe");
  // Workouts are scored against thresholds, so they wait for the end of onboarding.
  if (account.saved.access !== "granted" || !user?.onboarded) return;
  const sports = [...user.sports, ...user.crossTraining];
  await account.save(
    await importChanges(healthSource, account.saved, account.store, { now: new Date(), sports }),
  );
}

/** Imports what is new, if the athlete asked for sync. Access given or taken in the phone's settings shows now. */
export const syncHealth = (): Promise<boolean> => forAccount(sync);

/** Asks for permission, and syncs if it is given. */
export function turnOnHealthSync(): Promise<boolean> {
  return forAccount(async (account) => {
    await healthSource.requestAccess();
    await account.save({ wanted: true, access: undefined });
    await sync(account);
  });
}

/** What was imported stays, and so does the cursor. */
export const turnOffHealthSync = (): Promise<boolean> => forAccount(({ save }) => save({ wanted: false }));
