import {
  readJson,
  type Recording,
  type Sport,
  WATCH_RETRY_MS,
  WatchEnd,
  type WatchHoldings,
  type WatchLink,
  type WatchWorkout,
} from "@tlp/core";
import { createContext, useContext } from "react";
import { createStore, type StoreApi, useStore } from "zustand";

import type { Manner } from "../engine/figures";
import type { Device } from "./device";
import { log } from "./log";
import { type Live, Recorder } from "./recorder";
import { DEFAULT_SETTINGS, type Settings, settingsSchema } from "./settings";

const SETTINGS_KEY = "watch.settings";

const NO_LINK: WatchLink = { send: () => undefined, listen: () => () => undefined };

export interface Summary extends Manner {
  recording: Recording;
}

interface WatchState extends WatchHoldings {
  settings: Settings;
  live: Live | null;
  /** The workout just saved, until Done. */
  summary: Summary | null;
}

interface WatchActions {
  start(choice: WatchWorkout | Sport): Promise<void>;
  pause(): void;
  resume(): Promise<void>;
  /** Rejects, and keeps the workout open, when it cannot be stored. */
  save(): Promise<void>;
  discard(): void;
  closeSummary(): void;
  changeSettings(change: Partial<Settings>): void;
  claimSignedOut(): void;
  deleteOthersWorkouts(): void;
  greetPhone(): void;
  close(): void;
}

export interface Watch extends WatchActions {
  store: StoreApi<WatchState>;
}

/** Reads what the watch has stored, and joins the engine to the device and the phone. */
export async function openWatch(device: Device): Promise<Watch> {
  const { storage } = device;
  const store = createStore<WatchState>(() => ({
    account: null,
    snapshot: null,
    queue: [],
    settings: DEFAULT_SETTINGS,
    live: null,
    summary: null,
  }));
  const { getState, setState } = store;
  setState({ settings: readJson(settingsSchema, await storage.getItem(SETTINGS_KEY)) ?? DEFAULT_SETTINGS });

  const end = await WatchEnd.open({
    link: device.link ?? NO_LINK,
    storage,
    now: Date.now,
    log,
    onChange: (holdings) => setState(holdings),
  });
  const recorder = new Recorder({
    device,
    settings: () => getState().settings,
    onChange: (live) => setState({ live }),
  });
  await recorder.restore(getState().queue.map(({ recording }) => recording.id));
  const retries = setInterval(() => end.retry(), WATCH_RETRY_MS);

  return {
    store,
    start(choice) {
      const { account, snapshot, settings } = getState();
      const [sport, planned] = typeof choice === "string" ? [choice] : [choice.sport, choice];
      return recorder.start({
        id: device.newId(),
        account,
        signedOut: snapshot === null,
        plannedId: planned?.id ?? null,
        sport,
        guidance: settings.guidance ?? planned?.guidance ?? snapshot?.guidance[sport] ?? "hr",
        units: snapshot?.units ?? "metric",
        poolUnit: planned?.poolUnit,
        steps: planned?.steps ?? [],
      });
    },
    pause: () => recorder.pause(),
    resume: () => recorder.resume(),
    save: () =>
      recorder.save(async (recording, { account, signedOut, sport, units }) => {
        await end.save(recording, account, signedOut);
        setState({ summary: { recording, sport, units } });
      }),
    discard: () => recorder.end(),
    closeSummary: () => setState({ summary: null }),
    changeSettings(change) {
      const settings = { ...getState().settings, ...change };
      setState({ settings });
      // On a full disk the choice still holds until the app closes.
      storage
        .setItem(SETTINGS_KEY, JSON.stringify(settings))
        .catch((error) => log.write("settings not stored", error));
    },
    claimSignedOut: () =>
      void end.claimSignedOut().catch((error) => log.write("workouts not claimed", error)),
    deleteOthersWorkouts: () => end.deleteOthersWorkouts(),
    greetPhone: () => end.greet(),
    close() {
      clearInterval(retries);
      end.close();
    },
  };
}

export const WatchContext = createContext<Watch | null>(null);

export function useWatch(): Watch {
  const watch = useContext(WatchContext);
  if (!watch) throw new Error("The watch's screens need a WatchContext");
  return watch;
}

export function useWatchState<Value>(select: (state: WatchState) => Value): Value {
  return useStore(useWatch().store, select);
}
