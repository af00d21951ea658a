import { useMutation, type UseQueryResult } from "@tanstack/react-query";
import { type Goal, type GoalInput, goalToAimAt, type Plan } from "@tlp/core";
import { randomUUID } from "expo-crypto";
import { router } from "expo-router";
import { useState } from "react";

import { choose, confirm, showSnackbar } from "@/components/ui";
import { useApiMutation, useApiQuery } from "@/hooks/use-api";
import { useToday } from "@/hooks/use-today";
import { usePlan } from "@/hooks/use-training";
import { messageOf, useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { sendQueuedWrites } from "@/lib/outbox";
import { formatDate } from "@/utils/format-date";

import { deleteGoal } from "./delete-goal";

export interface GoalsController {
  query: UseQueryResult<Goal[]>;
  /** Nearest first. */
  upcoming: Goal[];
  /** Latest first. */
  past: Goal[];
  plan?: Plan;
  /** Creates a goal, or changes `saved`. Gives the way to move on afterwards. */
  save(input: GoalInput, saved?: Goal): Promise<() => void>;
  /** Asks first. `leaving` is called just before the goal's screen is left. */
  remove(goal: Goal, leaving: () => void): Promise<void>;
  isRemoving: boolean;
  pickMainGoal(): Promise<void>;
}

const differs = (stored: Goal, typed: GoalInput): boolean =>
  (Object.keys(typed) as (keyof GoalInput)[]).some((field) => stored[field] !== (typed[field] ?? undefined));

const openPlan = (): void => router.dismissTo("/plan");

export function useGoals(): GoalsController {
  const { t } = useTranslation(["goals", "common"]);
  const today = useToday();
  const query = useApiQuery("listGoals");
  const plan = usePlan();
  const creating = useApiMutation("createGoal");
  const updating = useApiMutation("updateGoal");
  const deleting = useMutation({ mutationFn: deleteGoal });
  const [newId] = useState(randomUUID);
  const goals = query.data ?? [];
  const upcoming = goals.filter((goal) => goal.eventDate >= today);

  /** Gives whether the plan was built anew. */
  async function store(body: GoalInput, saved?: Goal): Promise<boolean> {
    // The plan is built from the athlete's fitness, so workouts that are still on the phone go first.
    await sendQueuedWrites();
    const goal = saved ?? (await creating.mutateAsync({ body: { ...body, id: newId } }));
    // An earlier try that seemed to fail may have stored the goal as it was then.
    if (saved || differs(goal, body)) {
      await updating.mutateAsync({ params: { id: goal.id }, body });
    }
    const { data } = await plan.refetch({ cancelRefetch: false });
    return data?.version !== plan.data?.version;
  }

  async function save(input: GoalInput, saved?: Goal): Promise<() => void> {
    const isRebuilt = await store(input, saved);
    if (isRebuilt || !saved) return openPlan;
    showSnackbar(t("form.saved"));
    return () => goBack("/goals");
  }

  async function pickAmong(candidates: Goal[], message: string): Promise<void> {
    const picked = await choose<Goal | "new">({
      title: t("pick.title"),
      message,
      icon: "flag-outline",
      cancelLabel: t("pick.later"),
      answers: [
        ...candidates.map((goal) => ({
          value: goal,
          label: t("pick.option", { name: goal.name, date: formatDate(goal.eventDate, "short") }),
        })),
        { value: "new", label: t("pick.create") },
      ],
    });
    if (picked === "new") router.push("/goal/new");
    else if (picked) {
      const { id: _id, createdAt: _createdAt, ...input } = picked;
      await store({ ...input, priority: "A" }, picked).then(
        () => router.navigate("/plan"),
        (failure) => showSnackbar(messageOf(failure)),
      );
    }
  }

  async function remove(goal: Goal, leaving: () => void): Promise<void> {
    const agreed = await confirm({
      title: t("remove.title", { name: goal.name }),
      message: t("remove.message"),
      confirmLabel: t("common:action.delete"),
      destructive: true,
    });
    if (!agreed) return;
    await deleting.mutateAsync(goal);
    leaving();
    goBack("/goals");
    const wasMainGoal = goal.priority === "A" && goalToAimAt(goals, today)?.id === goal.id;
    const others = upcoming.filter(({ id }) => id !== goal.id);
    if (wasMainGoal) await pickAmong(others, t("pick.replace"));
    else showSnackbar(t("remove.done"));
  }

  return {
    query,
    upcoming,
    past: goals.filter((goal) => goal.eventDate < today).reverse(),
    plan: plan.data,
    save,
    remove,
    isRemoving: deleting.isPending,
    pickMainGoal: () => pickAmong(upcoming, t("pick.message")),
  };
}
