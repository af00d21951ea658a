import { useMutation } from "@tanstack/react-query";

import { showSnackbar } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { isNetworkTrouble } from "@/lib/api";
import { cachedReply, readsOutdatedBy, refresh } from "@/lib/cache";
import { messageOf, useTranslation } from "@/lib/i18n";

import { afterQueuedWrites } from "./after-queued-writes";

export interface Undo {
  start(): void;
  isRunning: boolean;
}

export function useUndo(): Undo {
  const { t } = useTranslation("recalculate");
  const { mutateAsync: undo } = useApiMutation("undoRecalculation");
  const undoing = useMutation({
    mutationFn: () => afterQueuedWrites(undo),
    onSuccess: () => showSnackbar(t("undone")),
    async onError(error) {
      // It may have been made although its reply was lost.
      await refresh(["getPlan", ...readsOutdatedBy("undoRecalculation")]);
      const wasMade = isNetworkTrouble(error) && !cachedReply("getPlan")?.lastRecalculation?.canUndo;
      showSnackbar(wasMade ? t("undone") : messageOf(error));
    },
  });
  return { start: () => undoing.mutate(), isRunning: undoing.isPending };
}
