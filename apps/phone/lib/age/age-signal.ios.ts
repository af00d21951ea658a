import { YOUNGEST_AGE } from "@tlp/core";
import { isEligibleForAgeFeaturesAsync, requestAgeRangeAsync } from "expo-age-range";
import { getAppTransactionIOS } from "expo-iap";

import type { AgeSignal } from "./age-signal.types";

/** The bands that the laws name. */
const AGE_BANDS = { threshold1: YOUNGEST_AGE, threshold2: 16, threshold3: 18 };

export async function readAgeSignal(): Promise<AgeSignal> {
  if (!(await isEligibleForAgeFeaturesAsync())) return {};
  try {
    return { atMost: (await requestAgeRangeAsync(AGE_BANDS)).upperBound };
  } catch (failure) {
    if ((failure as { code?: string }).code === "ERR_AGE_RANGE_USER_DECLINED") return { isWithheld: true };
    throw failure;
  }
}

/** Names this Apple Account's download of the app, as Apple's word of a withdrawn consent does. */
export const readAppTransactionId = async (): Promise<string | undefined> =>
  (await getAppTransactionIOS())?.appTransactionId ?? undefined;
