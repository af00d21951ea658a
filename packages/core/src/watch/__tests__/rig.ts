import type { Recording } from "../../contract/completed";
import { createDeviceLog } from "../../device-log";
import { type Carrier, memoryLink } from "../link";
import { PhoneEnd } from "../phone-end";
import type { WatchSnapshot } from "../snapshot";
import type { WatchStorage } from "../stored";
import { WatchEnd, type WatchHoldings } from "../watch-end";

export function recordingOf(number: number, hours: number): Recording {
  return {
    id: `00000000-0000-4000-8000-${String(number).padStart(12, "0")}`,
    source: "watch",
    sport: "bike",
    start: "2027-01-06T08:00:00.000Z",
    durationSec: hours * 3600,
    avgHr: 140,
    samples: Array.from({ length: hours * 720 }, (_, index) => ({
      t: index * 5,
      hr: 120 + ((index * number) % 40),
      power: 150 + (index % 97),
      speed: 8.25,
      cadence: 88,
    })),
  };
}

export function snapshotWith(steps: number): WatchSnapshot {
  return {
    units: "metric",
    guidance: { triathlon: "hr", run: "hr", bike: "power", mtb: "power", swim: "hr", xcski: "hr" },
    workouts: [],
    health: { date: "2027-01-06", steps, restHr: 52 },
    recent: [],
  };
}

/** Lets every storage write and prompt delivery finish. */
export async function settle(): Promise<void> {
  for (let turn = 0; turn < 60; turn += 1) await Promise.resolve();
}

/** A phone and a watch whose storage outlives their restarts. */
export function createRig(carry?: Carrier, watchItems = new Map<string, string>()) {
  const link = memoryLink(carry);
  const storage: WatchStorage = {
    getItem: async (key) => watchItems.get(key) ?? null,
    setItem: async (key, value) => void watchItems.set(key, value),
    removeItem: async (key) => void watchItems.delete(key),
    getAllKeys: async () => [...watchItems.keys()],
  };

  const rig = {
    link,
    watchItems,
    clock: 1_800_000_000_000,
    phoneDiskFull: false,
    watchLog: createDeviceLog({ storage, key: "log", now: () => 0 }),
    phoneLog: [] as string[],
    received: [] as { account: string; recording: Recording }[],
    delivered: undefined as WatchSnapshot | undefined,
    versionMatches: undefined as boolean | undefined,
    holdings: undefined as unknown as WatchHoldings,
    phone: undefined as unknown as PhoneEnd,
    watch: undefined as unknown as WatchEnd,

    startPhone(account: string, snapshot = snapshotWith(0)) {
      rig.phone?.close();
      rig.clock += 1000;
      rig.phone = new PhoneEnd({
        link: link.phone,
        account,
        now: () => rig.clock,
        log: { write: (event) => rig.phoneLog.push(event) },
        onWatchLog: (lines) => rig.phoneLog.push(...lines),
        hasWorkout: (id) => rig.received.some(({ recording }) => recording.id === id),
        async storeWorkout(recording) {
          if (rig.phoneDiskFull) throw new Error("The disk is full");
          rig.received.push({ account, recording });
        },
        onDelivered: (delivered) => (rig.delivered = delivered),
        onVersion: (matches) => (rig.versionMatches = matches),
      });
      rig.phone.publish(snapshot);
    },

    async startWatch() {
      rig.watch?.close();
      rig.watch = await WatchEnd.open({
        link: link.watch,
        storage,
        now: () => rig.clock,
        log: rig.watchLog,
        onChange: (holdings) => (rig.holdings = holdings),
      });
    },
  };
  return rig;
}
