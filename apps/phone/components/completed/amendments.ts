import type { CompletedWorkout, Correction, PlannedWorkout, Reading } from "@tlp/core";

import { confirm, showSnackbar } from "@/components/ui";
import { i18n } from "@/lib/i18n";
import { log } from "@/lib/log";
import { goBack } from "@/lib/navigation";
import { enqueue } from "@/lib/outbox";
import { nameOf } from "@/utils/workout-text";

/** Whether the write was stored. Either way the athlete is told. */
async function report(storing: Promise<void>, message?: string): Promise<boolean> {
  try {
    await storing;
  } catch (failure) {
    log.write("change to a workout not stored", failure);
    showSnackbar(i18n.t("sync:notStored"));
    return false;
  }
  if (message) showSnackbar(message);
  return true;
}

const confirmDeletion = (title: string, message: string): Promise<boolean> =>
  confirm({ title, message, confirmLabel: i18n.t("action.delete"), destructive: true });

export const correct = ({ id }: CompletedWorkout, body: Correction): Promise<boolean> =>
  report(enqueue("correctCompleted", { params: { id }, body }));

/** The athlete's last word on a reading that looks wrong. */
export function setTrust(workout: CompletedWorkout, reading: Reading, isTrusted: boolean): Promise<boolean> {
  const trusted = new Set(workout.records.flatMap(({ word }) => word?.trusted ?? []));
  if (isTrusted) trusted.add(reading);
  else trusted.delete(reading);
  return correct(workout, { trusted: [...trusted] });
}

export const split = ({ id, records }: CompletedWorkout): Promise<boolean> =>
  report(
    enqueue("splitCompleted", { params: { id } }),
    i18n.t("completed:records.splitDone", { count: records.length }),
  );

export const join = ({ id }: CompletedWorkout, other: CompletedWorkout): Promise<boolean> =>
  report(
    enqueue("joinCompleted", { params: { id }, body: { otherId: other.id } }),
    i18n.t("completed:join.done"),
  );

export const link = ({ id }: CompletedWorkout, planned: PlannedWorkout | null): Promise<boolean> =>
  report(
    enqueue("linkCompleted", { params: { id }, body: { plannedId: planned && planned.id } }),
    planned ? i18n.t("completed:link.linked", { name: nameOf(planned) }) : i18n.t("completed:link.unlinked"),
  );

/** Asks first. */
export async function deleteRecord(id: string, description: string): Promise<void> {
  const message = i18n.t("completed:records.removeMessage", { record: description });
  if (!(await confirmDeletion(i18n.t("completed:records.removeTitle"), message))) return;
  await report(enqueue("deleteRecord", { params: { id } }), i18n.t("completed:records.removed"));
}

/** Asks first, and leaves the workout's screen. */
export async function deleteCompleted(id: string): Promise<void> {
  if (!(await confirmDeletion(i18n.t("completed:remove.title"), i18n.t("completed:remove.message")))) return;
  if (await report(enqueue("deleteCompleted", { params: { id } }), i18n.t("completed:remove.done")))
    goBack("/history");
}
