import {
  applyWorkoutChange,
  athleteOf,
  type ChangeOutcome,
  findPlanned,
  type IsoDate,
  type Plan,
  type PlannedWorkout,
  type WarningId,
  warningsFor,
  type WorkoutChange,
} from "@tlp/core";
import { randomUUID } from "expo-crypto";
import * as Haptics from "expo-haptics";
import { router } from "expo-router";

import { choose, confirm, showSnackbar } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useMe } from "@/hooks/use-me";
import { i18n, translateMessage } from "@/lib/i18n";
import { log } from "@/lib/log";
import { enqueue } from "@/lib/outbox";
import { formatDate } from "@/utils/format-date";
import { nameOf } from "@/utils/workout-text";

import { describeWarning } from "./warnings";

/** What a change would lead to, by the server's own rules. */
export interface Trial {
  /** Why it cannot be made. */
  refusal?: string;
  workout?: PlannedWorkout;
  warnings: WarningId[];
}

/** Each gives whether the change was made. When it was not, the athlete has been told why, or thought better of it. */
export interface WorkoutChanges {
  skip(workout: PlannedWorkout): Promise<boolean>;
  restore(workout: PlannedWorkout): Promise<boolean>;
  move(workout: PlannedWorkout, date: IsoDate): Promise<boolean>;
  edit(workout: PlannedWorkout, change: Pick<WorkoutChange, "durationMin" | "sport">): Promise<boolean>;
  remove(workout: PlannedWorkout): Promise<boolean>;
  /** Chooses the workout as it was planned over its safe version, or takes that back. */
  chooseOriginal(workout: PlannedWorkout, asPlanned: boolean): Promise<boolean>;
  tryOut(workout: PlannedWorkout, change: WorkoutChange): Trial;
}

export const openWorkout = ({ id }: PlannedWorkout): void => router.push(`/workout/${id}`);

async function report(storing: Promise<void>, message?: string, undo?: () => unknown): Promise<boolean> {
  try {
    await storing;
  } catch (error) {
    log.write("plan change not stored", error);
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
  const format = useFormat();
  const athlete = user && athleteOf(user);

  function outcomeOf(before: Plan, id: string, change: WorkoutChange): ChangeOutcome<Plan> {
    if (!athlete) return { plan: before };
    return applyWorkoutChange(before, id, { copyId: "trial", ...change }, { athlete, at: "" });
  }

  function tryOut({ id }: PlannedWorkout, change: WorkoutChange): Trial {
    const outcome = outcomeOf(plan, id, change);
    if (outcome.refusal) return { refusal: translateMessage(outcome.refusal.message), warnings: [] };
    const warnings = athlete ? warningsFor(plan, id, change, athlete) : [];
    return {
      workout: findPlanned(outcome.plan, id),
      // An injury already says that the sport is not possible.
      warnings: warnings.filter((warning) => warning !== "sport" || !warnings.includes("injury")),
    };
  }

  async function goesAhead(action: "move" | "edit", { refusal, workout, warnings }: Trial): Promise<boolean> {
    if (refusal) showSnackbar(refusal);
    if (!workout) return false;
    if (warnings.length === 0) return true;
    const answer = await choose({
      icon: "warning-outline",
      title: i18n.t(`workout:${action}.question`, { date: formatDate(workout.date, "long") }),
      message: warnings.map((warning) => describeWarning(warning, workout, plan, format)).join("\n\n"),
      answers: [{ value: true, label: i18n.t(`workout:${action}.anyway`), variant: "outline" }],
    });
    return answer === true;
  }

  async function move(workout: PlannedWorkout, date: IsoDate): Promise<boolean> {
    if (date === workout.date || !(await goesAhead("move", tryOut(workout, { date })))) return false;
    const there = { date, copyId: randomUUID() };
    const back = { date: workout.date, copyId: randomUUID() };
    const moved = outcomeOf(plan, workout.id, there);
    const canGoBack = !moved.refusal && !outcomeOf(moved.plan, there.copyId, back).refusal;
    return report(
      queueChange(workout.id, there),
      i18n.t("workout:moved", { date: formatDate(date, "long") }),
      canGoBack ? () => report(queueChange(there.copyId, back)) : undefined,
    );
  }

  return {
    skip,
    restore,
    move,
    edit: async (workout, change) =>
      (await goesAhead("edit", tryOut(workout, change))) &&
      report(queueChange(workout.id, change), i18n.t("workout:edited")),
    remove,
    chooseOriginal: ({ id }, asPlanned) => report(queueChange(id, { asPlanned })),
    tryOut,
  };
}
