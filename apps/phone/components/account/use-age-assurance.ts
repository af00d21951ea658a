import { useEffect } from "react";

import { checkAge, confirmConsent, type Restriction, useRestriction } from "@/lib/age";
import { useConnection } from "@/lib/api";
import { useSession } from "@/lib/session";

/** Asks the store at launch, and gives the reason if the app may not be used. */
export function useAgeAssurance(): Restriction | undefined {
  const accountId = useSession((session) => session.accountId);

  useEffect(() => void checkAge(), []);
  useEffect(() => {
    if (!accountId) return;
    void confirmConsent();
    return useConnection.subscribe(({ online }) => online && void confirmConsent());
  }, [accountId]);

  return useRestriction();
}
