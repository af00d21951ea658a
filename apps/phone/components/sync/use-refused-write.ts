import { findPlanned, localDateOf, type PlannedWorkout, recordingSchema } from "@tlp/core";
import { type Href, router } from "expo-router";

import { confirm, showSnackbar } from "@/components/ui";
import { type Format, useFormat } from "@/hooks/use-format";
import { usePlan } from "@/hooks/use-training";
import { i18n, translateMessage } from "@/lib/i18n";
import { discardWrite, type QueuedWrite, retryWrite, subjectOf } from "@/lib/outbox";
import { nameOf } from "@/utils/workout-text";

interface RefusedWrite {
  title: string;
  reason: string;
  /** Opens the screen where it can be put right. */
  mend?: { label: string; onPress(): void };
  /** Left out where the same input would only be refused again. */
  retry?(): Promise<void>;
  discard(): Promise<void>;
}

function titleOf(write: QueuedWrite, planned: PlannedWorkout | undefined, format: Format): string {
  if (write.name === "logWorkout") {
    // It may have been refused for these very fields.
    const sport = recordingSchema.shape.sport.safeParse(write.input.body.sport).data;
    const start = recordingSchema.shape.start.safeParse(write.input.body.start).data;
    if (!sport || !start) return i18n.t("sync:refused.workout");
    const date = format.date(localDateOf(new Date(start), format.timeZone), "medium");
    return i18n.t("sync:refused.logWorkout", { sport: i18n.t(`sport.${sport}`), date });
  }
  if (write.name !== "changeWorkout") return i18n.t(`sync:refused.${write.name}`);
  if (planned)
    return i18n.t("sync:refused.changeOf", { name: nameOf(planned), date: format.date(planned.date) });
  const { date } = write.input.body;
  return date
    ? i18n.t("sync:refused.move", { date: format.date(date) })
    : i18n.t("sync:refused.changeWorkout");
}

function mendingOf(write: QueuedWrite, planned: PlannedWorkout | undefined): RefusedWrite["mend"] {
  const opening = (href: Href, label: string): RefusedWrite["mend"] => ({
    label,
    onPress: () => router.push(href),
  });
  if (write.refusal?.error === "not_found" || write.refusal?.error === "workout_deleted") return undefined;
  if (write.name === "logWorkout") return opening(`/log?refused=${write.id}`, i18n.t("sync:refused.correct"));
  if (write.name === "correctCompleted") {
    return opening(`/completed/${write.input.params.id}/correct`, i18n.t("sync:refused.correct"));
  }
  return planned && opening(`/workout/${planned.id}`, i18n.t("sync:refused.open"));
}

const confirmLoss = (): Promise<boolean> =>
  confirm({
    title: i18n.t("sync:refused.confirmTitle"),
    message: i18n.t("sync:refused.confirmMessage"),
    confirmLabel: i18n.t("sync:refused.confirm"),
    destructive: true,
  });

export function useRefusedWrite(write: QueuedWrite): RefusedWrite {
  const plan = usePlan().data;
  const planned = plan && findPlanned(plan, subjectOf(write) ?? "");
  const mend = mendingOf(write, planned);
  const retry = (): Promise<void> => retryWrite(write).catch(() => showSnackbar(i18n.t("sync:notStored")));
  return {
    title: titleOf(write, planned, useFormat()),
    reason: translateMessage(write.refusal?.message ?? ""),
    mend,
    retry: mend && write.refusal?.error === "invalid_input" ? undefined : retry,
    async discard() {
      if (write.name !== "logWorkout" || (await confirmLoss())) await discardWrite(write);
    },
  };
}
