import { useEffect } from "react";

import { showSnackbar } from "@/components/ui";
import { useMe } from "@/hooks/use-me";
import { onForeground } from "@/lib/foreground";
import { type HealthAccess, syncHealth, useHealthState } from "@/lib/health";
import { i18n } from "@/lib/i18n";

export interface HealthStatus {
  isOn: boolean;
  busy: boolean;
  /** Why sync is off although the athlete asked for it. */
  refusal?: Exclude<HealthAccess, "granted">;
  failure?: "locked" | "failed";
  syncedAt?: string;
}

export function useHealthStatus(): HealthStatus {
  const { saved, busy, failure } = useHealthState();
  const access = saved.wanted ? saved.access : undefined;
  const isOn = access === "granted";
  return { isOn, busy, refusal: isOn ? undefined : access, failure, syncedAt: saved.syncedAt };
}

/** For the Sync button, which must be seen to have done something even when nothing is new. */
export async function syncAndTell(): Promise<void> {
  const finished = await syncHealth();
  if (finished && useHealthState.getState().saved.access === "granted") showSnackbar(i18n.t("health:synced"));
}

/** Syncs at launch, and whenever the app comes back to the front. */
export function useHealthSync(): void {
  const user = useMe();
  const accountId = user?.onboarded ? user.id : undefined;
  useEffect(() => {
    if (!accountId) return;
    void syncHealth();
    return onForeground(syncHealth);
  }, [accountId]);
}
