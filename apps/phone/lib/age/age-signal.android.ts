import { YOUNGEST_AGE } from "@tlp/core";
import { requestAgeRangeAsync, requestAgeSignalsAccessAsync } from "expo-age-range";

import type { AgeSignal } from "./age-signal.types";

export async function readAgeSignal(): Promise<AgeSignal> {
  const access = await requestAgeSignalsAccessAsync();
  if (access !== "SHARED") return { isWithheld: access === "VERIFICATION_REQUIRED" };
  return { atMost: (await requestAgeRangeAsync({ threshold1: YOUNGEST_AGE })).upperBound };
}

/** Play sends the server no word of a withdrawn consent. It stops the app itself. */
export const readAppTransactionId = async (): Promise<string | undefined> => undefined;
