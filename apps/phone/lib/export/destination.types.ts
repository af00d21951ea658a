/** A file that is written piece by piece. */
export interface Destination {
  write(piece: Uint8Array<ArrayBuffer>): void;
  keep(): void;
  discard(): void;
}

/** Gives undefined when the athlete backs out of choosing a place. */
export type OpenDestination = (name: string, mimeType: string) => Promise<Destination | undefined>;
