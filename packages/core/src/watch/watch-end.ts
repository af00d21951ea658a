import { z } from "zod";

import type { Recording } from "../contract/completed";
import type { DeviceLog } from "../device-log";
import { Inbox } from "./inbox";
import type { WatchLink } from "./link";
import { type Label, listenOver, type Message, type Post, postOver } from "./messages";
import { Parcel } from "./parcel";
import { type QueueEntry, readQueue, removeQueued, writeQueued } from "./queue";
import { datedSnapshotSchema, SNAPSHOT_PARCEL_ID, type WatchSnapshot, watchSnapshotSchema } from "./snapshot";
import { readJson, type WatchStorage } from "./stored";

const PAIRING_KEY = "watch.pairing";

/** The athlete whose phone spoke last. A sign-out removes the snapshot and keeps the account. */
const pairingSchema = z.object({
  format: z.literal(1),
  account: z.string(),
  madeAt: z.number(),
  checksum: z.number().nullable(),
  snapshot: watchSnapshotSchema.nullable(),
});
type Pairing = z.infer<typeof pairingSchema>;

export interface WatchHoldings {
  account: string | null;
  snapshot: WatchSnapshot | null;
  /** Saved workouts that no phone has acknowledged. */
  queue: QueueEntry[];
}

export interface WatchEndOptions {
  link: WatchLink;
  storage: WatchStorage;
  now(): number;
  log: Pick<DeviceLog, "write" | "read">;
  onChange(holdings: WatchHoldings): void;
}

/** The watch's side of the exchange: saved workouts out, snapshots in. */
export class WatchEnd {
  readonly close: () => void;
  private readonly post: Post;
  private readonly inbox: Inbox;
  private readonly queue = new Map<string, { entry: QueueEntry; parcel?: Parcel }>();
  private newestMadeAt: number;

  static async open(options: WatchEndOptions): Promise<WatchEnd> {
    const { storage } = options;
    const pairing = readJson(pairingSchema, await storage.getItem(PAIRING_KEY));
    return new WatchEnd(options, pairing, await readQueue(storage));
  }

  private constructor(
    private readonly options: WatchEndOptions,
    private pairing: Pairing | undefined,
    entries: QueueEntry[],
  ) {
    this.newestMadeAt = pairing?.madeAt ?? 0;
    this.post = postOver(options.link);
    this.inbox = new Inbox(this.post, {
      has: ({ account, checksum }) => account === this.pairing?.account && checksum === this.pairing.checksum,
      store: (label, text) => this.storeSnapshot(label, text),
      onFailure: (error) => options.log.write("snapshot not stored", error),
    });
    entries.forEach((entry) => this.hold(entry));
    this.close = listenOver(options.link, (message) => this.receive(message));
    this.report();
    this.greet();
  }

  /** `account` and `signedOut` are as at the start. Resolves once the workout would survive a restart. */
  async save(recording: Recording, account: string | null, signedOut?: boolean): Promise<void> {
    await this.enqueue({ account: account ?? this.pairing?.account ?? null, signedOut, recording });
    this.report();
    this.retry();
  }

  /** Gives the workouts that were saved while nobody was signed in to the athlete who is now. */
  async claimSignedOut(): Promise<void> {
    for (const entry of this.ofOtherAccounts().filter(({ signedOut }) => signedOut)) {
      await this.enqueue({ account: this.pairing?.account ?? null, recording: entry.recording });
    }
    this.report();
    this.retry();
  }

  deleteOthersWorkouts(): void {
    this.ofOtherAccounts().forEach(({ recording }) => this.release(recording.id));
  }

  /** Asks the phone for its snapshot. Call it whenever the app comes to the front or the link returns. */
  greet(): void {
    this.post({ type: "hello" });
    this.offerAll();
  }

  retry(): void {
    this.queue.forEach(({ parcel }) => parcel?.offer(this.post));
  }

  private offerAll(): void {
    this.retry();
    void this.options.log.read().then((lines) => lines.length > 0 && this.post({ type: "log", lines }));
  }

  private ofOtherAccounts(): QueueEntry[] {
    const signedIn = this.pairing?.snapshot ? this.pairing.account : undefined;
    return [...this.queue.values()].flatMap(({ entry }) => (entry.account === signedIn ? [] : entry));
  }

  private receive(message: Message): void {
    if (message.type === "hello") this.offerAll();
    if (message.type === "session") this.forgetAllBut(message.account);
    if ("label" in message && message.label.id === SNAPSHOT_PARCEL_ID) this.inbox.receive(message);

    for (const [id, { parcel }] of this.queue) {
      parcel?.serve(message, this.post);
      if (parcel?.isAcknowledgedBy(message)) this.release(id);
    }
  }

  private hold(entry: QueueEntry): void {
    const { account, recording } = entry;
    const parcel = account ? new Parcel(account, recording.id, JSON.stringify(recording)) : undefined;
    this.queue.set(recording.id, { entry, parcel });
  }

  private async enqueue(entry: QueueEntry): Promise<void> {
    await writeQueued(this.options.storage, entry);
    this.hold(entry);
  }

  private release(id: string): void {
    this.queue.delete(id);
    this.report();
    // If this fails, the next launch offers the workout again and is told that it is stored.
    removeQueued(this.options.storage, id).catch((error) =>
      this.options.log.write("workout not removed", error),
    );
  }

  private async storeSnapshot({ account, checksum }: Label, text: string): Promise<void> {
    const { madeAt, snapshot } = datedSnapshotSchema.parse(JSON.parse(text));
    // A snapshot from the future means that the clock has been set back, and must not block the rest.
    if (madeAt < this.newestMadeAt && this.newestMadeAt <= this.options.now()) {
      throw new Error("A newer snapshot has already arrived");
    }
    this.newestMadeAt = madeAt;

    // Workouts from before the first pairing belong to the first athlete.
    for (const { entry } of [...this.queue.values()]) {
      if (entry.account === null) await this.enqueue({ ...entry, account: this.pairing?.account ?? account });
    }
    await this.pair({ format: 1, account, madeAt, checksum, snapshot });
    this.retry();
  }

  private forgetAllBut(account: string | null): void {
    if (!this.pairing?.snapshot || this.pairing.account === account) return;
    this.pair({ ...this.pairing, checksum: null, snapshot: null }).then(
      // If that was a late copy of an old notice, the phone answers with the snapshot again.
      () => this.greet(),
      (error) => this.options.log.write("snapshot not erased", error),
    );
  }

  private async pair(pairing: Pairing): Promise<void> {
    await this.options.storage.setItem(PAIRING_KEY, JSON.stringify(pairing));
    this.pairing = pairing;
    this.report();
  }

  private report(): void {
    this.options.onChange({
      account: this.pairing?.account ?? null,
      snapshot: this.pairing?.snapshot ?? null,
      queue: [...this.queue.values()].map(({ entry }) => entry),
    });
  }
}
