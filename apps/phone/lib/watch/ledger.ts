import AsyncStorage from "@react-native-async-storage/async-storage";
import { checksumOf, readJson, type WatchSnapshot } from "@tlp/core";
import { z } from "zod";
import { create } from "zustand";

import { log } from "@/lib/log";

/** Older ids can go: the server also ignores a workout that it has. */
const MOST_IDS = 200;

const ledgerSchema = z.object({
  format: z.literal(1),
  /** Planned workouts that the athlete has sent by hand. */
  chosen: z.array(z.string()),
  /** A checksum of each planned workout, as the watch last acknowledged it. */
  delivered: z.record(z.string(), z.number()),
  /** Watch workouts that have gone into the outbox. */
  received: z.array(z.string()),
});
type Ledger = z.infer<typeof ledgerSchema>;

interface WatchState {
  /** Null until this account's ledger has been read. */
  account: string | null;
  ledger: Ledger;
  /** A checksum of each planned workout that should be on the watch. */
  wanted: Record<string, number>;
  versionMatches: boolean;
}

const CLOSED: WatchState = {
  account: null,
  ledger: { format: 1, chosen: [], delivered: {}, received: [] },
  wanted: {},
  versionMatches: true,
};

export const useWatchState = create<WatchState>(() => CLOSED);

const keyOf = (account: string): string => `watch-ledger/${account}`;

const noteFailure = (error: unknown): void => log.write("watch ledger not reached", error);

/** Losing it costs only a second tap on Send to watch, so a failed read starts an empty one. */
export async function readLedger(account: string): Promise<Ledger> {
  const text = await AsyncStorage.getItem(keyOf(account)).catch(noteFailure);
  return readJson(ledgerSchema, text ?? null) ?? CLOSED.ledger;
}

export const closeLedger = (): void => useWatchState.setState(CLOSED);

export const eraseLedger = (account: string): void =>
  void AsyncStorage.removeItem(keyOf(account)).catch(noteFailure);

function amend(change: (ledger: Ledger) => Partial<Ledger>): void {
  const { account, ledger } = useWatchState.getState();
  if (!account) return;
  const amended = { ...ledger, ...change(ledger) };
  useWatchState.setState({ ledger: amended });
  AsyncStorage.setItem(keyOf(account), JSON.stringify(amended)).catch(noteFailure);
}

const appended = (ids: string[], id: string): string[] => [...new Set([...ids, id])].slice(-MOST_IDS);

export const checksumsOf = ({ workouts }: WatchSnapshot): Record<string, number> =>
  Object.fromEntries(workouts.map((workout) => [workout.id, checksumOf(JSON.stringify(workout))]));

export const sendToWatch = (id: string): void => amend(({ chosen }) => ({ chosen: appended(chosen, id) }));

export const noteReceived = (id: string): void =>
  amend(({ received }) => ({ received: appended(received, id) }));

export const noteDelivered = (snapshot: WatchSnapshot): void =>
  amend(() => ({ delivered: checksumsOf(snapshot) }));

export type Delivery = "unsent" | "waiting" | "outdatedApp" | "delivered";

export function useDelivery(id: string): Delivery {
  return useWatchState(({ ledger, wanted, versionMatches }) => {
    if (wanted[id] === undefined) return "unsent";
    if (wanted[id] === ledger.delivered[id]) return "delivered";
    return versionMatches ? "waiting" : "outdatedApp";
  });
}
