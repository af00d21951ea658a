import { createAsyncStoragePersister } from "@tanstack/query-async-storage-persister";
import { hashKey, type InfiniteData, type QueryKey } from "@tanstack/react-query";
import {
  type PersistedClient,
  persistQueryClientRestore,
  persistQueryClientSubscribe,
} from "@tanstack/react-query-persist-client";

import type { ReadName } from "@/lib/api";
import { largeStorage } from "@/lib/large-storage";
import { log } from "@/lib/log";

import { COMPLETED_PAGES_KEY } from "./completed-pages";
import { keyOf, queryClient } from "./query-client";
import { CACHE_VERSION, upgraded } from "./upgrade";

/** What the app needs with no network: these calls without input, and the first page of History. */
const OFFLINE_READS: ReadName[] = [
  "getMe",
  "getPlan",
  "listGoals",
  "getAvailability",
  "getEntitlement",
  "getTrainingHistory",
  "listThresholds",
  "listDailyHealth",
];
const KEPT_KEYS: QueryKey[] = [...OFFLINE_READS.map((name) => keyOf(name)), COMPLETED_PAGES_KEY];
const KEPT_HASHES = new Set(KEPT_KEYS.map(hashKey));

for (const key of KEPT_KEYS) queryClient.setQueryDefaults(key, { gcTime: Infinity });

function firstPageOf({ pages, pageParams }: InfiniteData<unknown>): InfiniteData<unknown> {
  return { pages: pages.slice(0, 1), pageParams: pageParams.slice(0, 1) };
}

/** Each reply is kept as good but old, even if the last attempt to refresh it failed. */
async function serialize(client: PersistedClient): Promise<string> {
  // A screen's first read asks for a save while that screen is being drawn.
  await new Promise((resume) => setTimeout(resume));
  const queries = client.clientState.queries.map(({ state, ...query }) => ({
    ...query,
    state: {
      ...state,
      data: query.queryType === "infinite" ? firstPageOf(state.data as InfiniteData<unknown>) : state.data,
      status: "success",
      error: null,
      fetchFailureReason: null,
      isInvalidated: true,
    },
  }));
  return JSON.stringify({ ...client, clientState: { mutations: [], queries } });
}

let closeOpenCache: (() => Promise<void>) | undefined;

/** Loads the account's cache, however old, and keeps it saved from now on. */
export async function openCache(accountId: string): Promise<void> {
  const key = `cache/${accountId}`;
  let open = true;
  let saving: Promise<unknown> = Promise.resolve();
  const persister = createAsyncStoragePersister({
    key,
    serialize,
    deserialize: (json) => upgraded(JSON.parse(json) as PersistedClient),
    storage: {
      ...largeStorage,
      // Saves are throttled, so one may come due after sign-out.
      setItem: (_, json) => (saving = open ? largeStorage.setItem(key, json) : Promise.resolve()),
    },
  });

  const options = { queryClient, persister, buster: CACHE_VERSION };
  queryClient.clear();
  // A damaged cache is removed, and the app starts with none.
  await persistQueryClientRestore({ ...options, maxAge: Infinity }).catch((failure) =>
    log.write("cache unreadable", failure),
  );
  const stopSaving = persistQueryClientSubscribe({
    ...options,
    dehydrateOptions: {
      shouldDehydrateQuery: ({ queryHash, state }) => KEPT_HASHES.has(queryHash) && state.data !== undefined,
      shouldDehydrateMutation: () => false,
    },
  });
  closeOpenCache = async () => {
    open = false;
    stopSaving();
    queryClient.clear();
    await Promise.allSettled([saving]);
    await largeStorage.removeItem(key);
  };
}

/** Erases the open account's cache, from memory and from the phone. */
export async function closeCache(): Promise<void> {
  const close = closeOpenCache;
  closeOpenCache = undefined;
  await close?.();
}
