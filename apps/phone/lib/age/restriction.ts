import { YOUNGEST_AGE } from "@tlp/core";
import { create } from "zustand";

import { call, onConsentWithdrawn } from "@/lib/api";
import { log } from "@/lib/log";
import { useSession } from "@/lib/session";

import { readAgeSignal, readAppTransactionId } from "./age-signal";
import type { AgeSignal } from "./age-signal.types";

const ADULT_AGE = 18;

/** Why the app cannot be used. */
export type Restriction = "tooYoung" | "ageUnknown" | "consentWithdrawn";

/** The age range is never stored or sent. */
const useAssurance = create<{ age: AgeSignal; pausedAccount: string | null }>(() => ({
  age: {},
  pausedAccount: null,
}));

onConsentWithdrawn(() => useAssurance.setState({ pausedAccount: useSession.getState().accountId }));

export function useRestriction(): Restriction | undefined {
  const { age, pausedAccount } = useAssurance();
  const accountId = useSession((session) => session.accountId);
  if (age.isWithheld) return "ageUnknown";
  if ((age.atMost ?? Infinity) < YOUNGEST_AGE) return "tooYoung";
  return accountId && accountId === pausedAccount ? "consentWithdrawn" : undefined;
}

let ageCheck: Promise<void> | undefined;

/** A store that fails locks nobody out: onboarding still asks for the year of birth. */
export function checkAge(): Promise<void> {
  ageCheck = readAgeSignal().then(
    (age) => useAssurance.setState({ age }),
    (failure: unknown) => log.write("age range not read", failure),
  );
  return ageCheck;
}

const confirmedSinceLaunch = new Set<string>();

/**
 * Apple launches the app for a child only while a parent consents. So each launch tells the server once, which
 * ties the account to that consent, and ends a pause.
 */
export async function confirmConsent(): Promise<void> {
  await ageCheck;
  if ((useAssurance.getState().age.atMost ?? Infinity) >= ADULT_AGE) return;
  try {
    const appTransactionId = await readAppTransactionId();
    const { accountId } = useSession.getState();
    if (!appTransactionId || !accountId || confirmedSinceLaunch.has(accountId)) return;
    await call("confirmConsent", { body: { appTransactionId } });
    confirmedSinceLaunch.add(accountId);
    useAssurance.setState({ pausedAccount: null });
  } catch (failure) {
    log.write("consent not confirmed", failure);
  }
}

/** Rejects with the server's refusal while the account is still paused. */
export async function recheckRestriction(restriction: Restriction): Promise<void> {
  if (restriction !== "consentWithdrawn") return checkAge().then(confirmConsent);
  await confirmConsent();
  await call("getMe");
  useAssurance.setState({ pausedAccount: null });
}
