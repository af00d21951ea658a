import { type IsoDate, type Plan, type PlannedWorkout, type WorkoutChange } from "@tlp/core";
import { randomUUID } from "expo-crypto";
import * as Haptics from "expo-haptics";
import { router } from "expo-router";

import { confirm, showSnackbar } from "@/components/ui";
import { useMe } from "@/hooks/use-me";
import { i18n, translateMessage } from "@/lib/i18n";
import { enqueue } from "@/lib/outbox";
import { outcomeOf } from "@/lib/overlay";
import { formatDate } from "@/utils/format-date";
import { nameOf } from "@/utils/workout-text";

/** Each gives whether the change was made. When it was not, the athlete has been told why. */
export interface WorkoutChanges {
  skip(workout: PlannedWorkout): Promise<boolean>;
  restore(workout: PlannedWorkout): Promise<boolean>;
  move(workout: PlannedWorkout, date: IsoDate): Promise<boolean>;
  edit(workout: PlannedWorkout, change: Pick<WorkoutChange, "durationMin" | "sport">): Promise<boolean>;
  remove(workout: PlannedWorkout): Promise<boolean>;
  /** Why the workout cannot go on that day, if it cannot. */
  obstacleTo(workout: PlannedWorkout, date: IsoDate): string | undefined;
}

export const openWorkout = ({ id }: PlannedWorkout): void => router.push(`/workout/${id}`);

async function report(storing: Promise<void>, message?: string, undo?: () => unknown): Promise<boolean> {
  try {
    await storing;
  } catch {
    showSnackbar(i18n.t("workout:notStored"));
    return false;
  }
  if (message) showSnackbar(message, undo && { label: i18n.t("action.undo"), onPress: undo });
  return true;
}

const queueChange = (id: string, body: WorkoutChange): Promise<void> =>
  enqueue("changeWorkout", { params: { id }, body });

const restore = (workout: PlannedWorkout): Promise<boolean> =>
  report(
    queueChange(workout.id, { state: "planned" }),
    i18n.t("workout:restored", { name: nameOf(workout) }),
  );

function skip(workout: PlannedWorkout): Promise<boolean> {
  void Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Medium);
  const message = i18n.t("workout:skipped", { name: nameOf(workout) });
  return report(queueChange(workout.id, { state: "skipped" }), message, () => restore(workout));
}

async function remove(workout: PlannedWorkout): Promise<boolean> {
  const words = { name: nameOf(workout), date: formatDate(workout.date, "long") };
  const agreed = await confirm({
    title: i18n.t("workout:confirmDelete.title"),
    message: i18n.t("workout:confirmDelete.message", words),
    confirmLabel: i18n.t("action.delete"),
    destructive: true,
  });
  return (
    agreed &&
    report(enqueue("deleteWorkout", { params: { id: workout.id } }), i18n.t("workout:deleted", words))
  );
}

/** Changes to the plan. They are queued, so they show at once and need no network. */
export function useWorkoutChanges(plan: Plan): WorkoutChanges {
  const user = useMe();

  function obstacleTo(workout: PlannedWorkout, date: IsoDate): string | undefined {
    const refusal = user && outcomeOf(plan, workout.id, { date, copyId: "trial" }, user).refusal;
    return refusal && translateMessage(refusal.message);
  }

  async function move(workout: PlannedWorkout, date: IsoDate): Promise<boolean> {
    const obstacle = obstacleTo(workout, date);
    if (obstacle) showSnackbar(obstacle);
    if (obstacle || date === workout.date) return false;
    const copyId = randomUUID();
    const moveBack = (): Promise<boolean> =>
      report(queueChange(copyId, { date: workout.date, copyId: randomUUID() }));
    // A missed workout cannot go back to its day in the past.
    const undo = workout.date >= plan.today ? moveBack : undefined;
    const message = i18n.t("workout:moved", { date: formatDate(date, "long") });
    return report(queueChange(workout.id, { date, copyId }), message, undo);
  }

  return {
    skip,
    restore,
    move,
    edit: ({ id }, change) => report(queueChange(id, change), i18n.t("workout:edited")),
    remove,
    obstacleTo,
  };
}
