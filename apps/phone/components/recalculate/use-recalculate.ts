import { useMutation, useQuery, type UseQueryResult } from "@tanstack/react-query";
import type { PlanPreview, RaceDayOutlook } from "@tlp/core";
import { useEffect } from "react";

import { useApiMutation } from "@/hooks/use-api";
import { type EntitlementView, useEntitlement } from "@/hooks/use-entitlement";
import { type PlanQuery, usePlan } from "@/hooks/use-training";
import { type ApiError, call, isNetworkTrouble, useOnline } from "@/lib/api";
import { openPaywall, resumeIfPaywalled } from "@/lib/billing";
import { cachedReply, keyOf, refresh } from "@/lib/cache";

import { afterQueuedWrites } from "./after-queued-writes";
import { resumeRecalculation, useResumption } from "./resumption";
import { useMayRecalculate } from "./use-may-recalculate";

export type Problem = "offline" | "failed" | "outdated";

/** A recalculation made on this screen. */
export interface Saved {
  version: number;
  preview: PlanPreview;
  raceDayBefore: RaceDayOutlook | null;
}

export interface Recalculation {
  plan: PlanQuery;
  entitlement: EntitlementView;
  preview: UseQueryResult<PlanPreview>;
  /** Until it is undone, or the plan changes again. */
  saved: Saved | undefined;
  problem: Problem | undefined;
  /** Recalculating would change nothing. */
  isUpToDate: boolean;
  /** A preview is on its way, and nothing may be saved unseen. */
  isPreviewing: boolean;
  isRunning: boolean;
  /** Saves the preview on screen. With none there it asks for one, or for the tier that it takes. */
  start(): void;
}

const readPreview = (): Promise<PlanPreview> => call("previewRecalculation");

function problemOf(failure: ApiError | null): Problem | undefined {
  // A 402 is the paywall's to tell, and a lost connection ceases to be a problem when it returns.
  if (!failure || failure.status === 402 || failure.error === "offline") return undefined;
  if (failure.error === "timeout") return "offline";
  return failure.error === "preview_outdated" ? "outdated" : "failed";
}

export function useRecalculate(): Recalculation {
  const plan = usePlan();
  const entitlement = useEntitlement();
  const isAllowed = useMayRecalculate();
  const isOnline = useOnline();
  const isResumed = useResumption(({ isDue }) => isDue);
  const { mutateAsync: save } = useApiMutation("recalculate");

  // A resumed recalculation has no preview on screen, and shows it once saved.
  const run = useMutation({
    mutationFn: (shown: PlanPreview | undefined) =>
      afterQueuedWrites(async (): Promise<Saved> => {
        const preview = shown ?? (await readPreview());
        const raceDayBefore = cachedReply("getPlan")?.raceDay ?? null;
        const { version } = await save({ body: { fingerprint: preview.fingerprint } });
        return { version, preview, raceDayBefore };
      }),
    onMutate: () => ({ versionBefore: plan.data?.version }),
    onError(failure) {
      // The plan may now be `failed`, or saved although the reply was lost.
      if (!resumeIfPaywalled(failure, resumeRecalculation)) void refresh(["getPlan", "previewRecalculation"]);
    },
  });
  const isStillSaved = plan.data?.version === run.data?.version && plan.data?.status === "current";
  const saved = isStillSaved ? run.data : undefined;

  const preview = useQuery({
    queryKey: keyOf("previewRecalculation", { version: plan.data?.version }),
    queryFn: () => afterQueuedWrites(readPreview),
    enabled: isAllowed === true && Boolean(plan.data?.raceDay) && !saved,
    staleTime: 0,
    gcTime: 0,
  });

  const { mutate } = run;
  useEffect(() => {
    if (!useResumption.getState().isDue) return;
    useResumption.setState({ isDue: false });
    mutate(undefined);
  }, [isResumed, mutate]);

  function currentProblem(): Problem | undefined {
    if (saved || run.isPending) return undefined;
    if (!isOnline || isNetworkTrouble(preview.error)) return "offline";
    const failure = plan.data?.version === run.context?.versionBefore ? run.error : null;
    return problemOf(failure) ?? (plan.data?.status === "failed" ? "failed" : undefined);
  }

  const isRunning = run.isPending || isResumed;
  const hasNothingNew =
    isAllowed === false || (preview.data?.changes.length === 0 && !plan.data?.freeRebuild);
  return {
    plan,
    entitlement,
    preview,
    saved,
    problem: currentProblem(),
    isUpToDate: !isRunning && plan.data?.status === "current" && hasNothingNew,
    isPreviewing:
      !isRunning && isOnline && (preview.isFetching || (isAllowed === undefined && !entitlement.error)),
    isRunning,
    start() {
      if (isAllowed === false && isOnline) openPaywall("recalculate", resumeRecalculation);
      else if (preview.data) mutate(preview.data);
      else void (isAllowed ? preview : entitlement).refetch();
    },
  };
}
