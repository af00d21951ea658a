import { localDateOf, type Plan, recordingSchema } from "@tlp/core";

import { confirm, showSnackbar } from "@/components/ui";
import { type Format, useFormat } from "@/hooks/use-format";
import { usePlan } from "@/hooks/use-training";
import { i18n, translateMessage } from "@/lib/i18n";
import { discardWrite, type QueuedWrite, retryWrite } from "@/lib/outbox";
import { nameOf } from "@/utils/workout-text";

interface RefusedWrite {
  title: string;
  reason: string;
  retry(): Promise<void>;
  discard(): Promise<void>;
}

function titleOf(write: QueuedWrite, plan: Plan | undefined, format: Format): string {
  if (write.name === "logWorkout") {
    // It may have been refused for these very fields.
    const sport = recordingSchema.shape.sport.safeParse(write.input.body.sport).data;
    const start = recordingSchema.shape.start.safeParse(write.input.body.start).data;
    if (!sport || !start) return i18n.t("sync:refused.workout");
    const date = format.date(localDateOf(new Date(start), format.timeZone));
    return i18n.t("sync:refused.logWorkout", { sport: i18n.t(`sport.${sport}`), date });
  }
  const changed =
    write.name === "changeWorkout" && plan?.workouts.find(({ id }) => id === write.input.params.id);
  return changed
    ? i18n.t("sync:refused.changeOf", { name: nameOf(changed), date: format.date(changed.date) })
    : i18n.t(`sync:refused.${write.name}`);
}

const confirmLoss = (): Promise<boolean> =>
  confirm({
    title: i18n.t("sync:refused.confirmTitle"),
    message: i18n.t("sync:refused.confirmMessage"),
    confirmLabel: i18n.t("sync:refused.discard"),
    destructive: true,
  });

export function useRefusedWrite(write: QueuedWrite): RefusedWrite {
  return {
    title: titleOf(write, usePlan().data, useFormat()),
    reason: translateMessage(write.refusal?.message ?? ""),
    retry: () => retryWrite(write).catch(() => showSnackbar(i18n.t("workout:notStored"))),
    async discard() {
      if (write.name !== "logWorkout" || (await confirmLoss())) await discardWrite(write);
    },
  };
}
