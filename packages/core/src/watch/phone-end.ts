import { type Recording, recordingSchema } from "../contract/completed";
import type { DeviceLog } from "../device-log";
import { Inbox } from "./inbox";
import type { WatchLink } from "./link";
import { listenOver, type Message, type Post, postOver } from "./messages";
import { Parcel } from "./parcel";
import { SNAPSHOT_PARCEL_ID, type WatchSnapshot } from "./snapshot";

export interface PhoneEndOptions {
  link: WatchLink;
  /** The signed-in athlete. Another's workouts stay on the watch. */
  account: string;
  now(): number;
  log: Pick<DeviceLog, "write">;
  /** Takes the lines of the watch's own log. */
  onWatchLog(lines: string[]): void;
  hasWorkout(id: string): boolean;
  /** Resolves once the workout would survive a restart. The watch then deletes its copy. */
  storeWorkout(recording: Recording): Promise<void>;
  onDelivered(snapshot: WatchSnapshot): void;
  /** Whether the watch that last spoke uses this version of the protocol. */
  onVersion?(matches: boolean): void;
}

/** The phone's side of the exchange: snapshots out, saved workouts in. */
export class PhoneEnd {
  readonly close: () => void;
  private readonly post: Post;
  private readonly inbox: Inbox;
  private outgoing?: { snapshot: WatchSnapshot; parcel: Parcel; delivered: boolean };
  private lastMadeAt = 0;

  constructor(private readonly options: PhoneEndOptions) {
    this.post = postOver(options.link);
    this.inbox = new Inbox(this.post, {
      has: ({ id }) => options.hasWorkout(id),
      store: async (_label, text) => options.storeWorkout(recordingSchema.parse(JSON.parse(text))),
      onFailure: (error) => options.log.write("watch workout not stored", error),
    });
    this.close = listenOver(options.link, (message) => this.receive(message), options.onVersion);
    this.greet();
  }

  publish(snapshot: WatchSnapshot): void {
    if (JSON.stringify(snapshot) === JSON.stringify(this.outgoing?.snapshot)) return;
    this.lastMadeAt = Math.max(this.options.now(), this.lastMadeAt + 1);
    const text = JSON.stringify({ madeAt: this.lastMadeAt, snapshot });
    const parcel = new Parcel(this.options.account, SNAPSHOT_PARCEL_ID, text);
    this.outgoing = { snapshot, parcel, delivered: false };
    this.retry();
  }

  /** Asks the watch for what it holds. Call it whenever the app comes to the front. */
  greet(): void {
    this.post({ type: "hello" });
    this.retry();
  }

  retry(): void {
    if (this.outgoing && !this.outgoing.delivered) this.outgoing.parcel.offer(this.post);
  }

  private receive(message: Message): void {
    if ("label" in message && message.label.account !== this.options.account) return;
    if (message.type === "log") this.options.onWatchLog(message.lines);
    this.inbox.receive(message);

    const { outgoing } = this;
    if (!outgoing) return;
    outgoing.parcel.serve(message, this.post);
    if (message.type === "hello") {
      // The watch may have been reset since it last acknowledged.
      outgoing.delivered = false;
      this.retry();
    }
    if (outgoing.parcel.isAcknowledgedBy(message)) {
      outgoing.delivered = true;
      this.options.onDelivered(outgoing.snapshot);
    }
  }
}
