import type { AgeSignal } from "./age-signal.types";

// A browser has no store to ask.

export const readAgeSignal = async (): Promise<AgeSignal> => ({});

export const readAppTransactionId = async (): Promise<string | undefined> => undefined;
