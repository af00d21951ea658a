import { checksumOf, type Label, type Message, type Post, sameLabel } from "./messages";

interface Keeper {
  has(label: Label): boolean;
  /** Resolves once the text is durably stored, and `has` says so. */
  store(label: Label, text: string): Promise<void>;
  onFailure(error: unknown): void;
}

interface Arrival {
  label: Label;
  chunks: (string | undefined)[];
  storing: boolean;
}

/** Collects offered parcels. It stores each once, and acknowledges every copy of one that is stored. */
export class Inbox {
  private readonly arrivals = new Map<string, Arrival>();

  constructor(
    private readonly post: Post,
    private readonly keeper: Keeper,
  ) {}

  receive(message: Message): void {
    if (message.type === "offer") this.answerOffer(message.label, message.count);
    if (message.type === "chunk") this.addChunk(message.label, message.index, message.text);
  }

  private answerOffer(label: Label, count: number): void {
    if (this.keeper.has(label)) return this.post({ type: "stored", label });

    const arrival = this.arrivalOf(label) ?? { label, chunks: Array.from({ length: count }), storing: false };
    this.arrivals.set(label.id, arrival);
    const indexes = arrival.chunks.flatMap((chunk, index) => (chunk === undefined ? [index] : []));
    if (indexes.length > 0) this.post({ type: "want", label, indexes });
    else void this.store(arrival);
  }

  private addChunk(label: Label, index: number, text: string): void {
    const arrival = this.arrivalOf(label);
    if (!arrival || index >= arrival.chunks.length) return;
    arrival.chunks[index] = text;
    if (!arrival.chunks.includes(undefined)) void this.store(arrival);
  }

  private arrivalOf(label: Label): Arrival | undefined {
    const arrival = this.arrivals.get(label.id);
    return arrival && sameLabel(arrival.label, label) ? arrival : undefined;
  }

  private async store(arrival: Arrival): Promise<void> {
    const { label, chunks } = arrival;
    if (arrival.storing) return;
    const text = chunks.join("");
    if (checksumOf(text) !== label.checksum) return void chunks.fill(undefined);

    arrival.storing = true;
    try {
      await this.keeper.store(label, text);
    } catch (error) {
      this.keeper.onFailure(error);
      // With no acknowledgement the sender keeps its copy, and its next offer makes us try again.
      arrival.storing = false;
      return;
    }
    if (this.arrivals.get(label.id) === arrival) this.arrivals.delete(label.id);
    this.post({ type: "stored", label });
  }
}
