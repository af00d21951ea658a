import type { UseQueryResult } from "@tanstack/react-query";
import type { CompletedDetail, CompletedWorkout, Recording } from "@tlp/core";

import { confirm, type Loadable, showSnackbar } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useMe } from "@/hooks/use-me";
import { useTraining } from "@/hooks/use-training";
import { i18n, messageOf } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { enqueue } from "@/lib/outbox";
import { overlayCompleted } from "@/lib/overlay";

interface Detail {
  query: UseQueryResult<CompletedDetail>;
  /** The recording, while it waits on the phone and the server has nothing to tell. */
  queued?: Recording;
}

export function useCompletedDetail(id: string): Detail {
  const recordings = useTraining().writes.flatMap((write) =>
    write.name === "logWorkout" ? write.input.body : [],
  );
  const queued = recordings.find((recording) => recording.id === id);
  return { query: useApiQuery("getCompleted", { params: { id } }, { enabled: !queued }), queued };
}

/** One completed workout with queued corrections made, or null if it is gone. History's copy serves offline. */
export function useCompleted(id: string): Loadable<CompletedWorkout | null> {
  const user = useMe();
  const { completed, writes } = useTraining();
  const listed = completed?.find((workout) => workout.id === id);
  const { data, error, refetch } = useCompletedDetail(id).query;
  const fetched =
    data && user && (overlayCompleted([data], writes, user).find((one) => one.id === id) ?? null);
  const isGone = error?.status === 404 || error?.status === 400;
  return { data: listed ?? (isGone ? null : fetched), error, refetch };
}

/** Asks first, and leaves the workout's screen. */
export async function deleteCompleted(id: string): Promise<void> {
  const agreed = await confirm({
    title: i18n.t("completed:remove.title"),
    message: i18n.t("completed:remove.message"),
    confirmLabel: i18n.t("action.delete"),
    destructive: true,
  });
  if (!agreed) return;
  try {
    await enqueue("deleteCompleted", { params: { id } });
    goBack("/history");
    showSnackbar(i18n.t("completed:remove.done"));
  } catch (failure) {
    showSnackbar(messageOf(failure));
  }
}
