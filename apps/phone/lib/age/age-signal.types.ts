/** What the phone's store says of its user's age, where the law has it say anything. */
export interface AgeSignal {
  /** The store needs an answer from them first. */
  isWithheld?: boolean;
  /** The top of their age range. An adult's has none. */
  atMost?: number | null;
}
