import { formatRaceTime, type Goal, lengthUnitFor, type User } from "@tlp/core";
import { useLocalSearchParams } from "expo-router";
import type { ReactElement } from "react";

import { Button, EmptyState, FormError, QueryView, Screen } from "@/components/ui";
import { useLeaveGuard } from "@/hooks/use-leave-guard";
import { useMe } from "@/hooks/use-me";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useToday } from "@/hooks/use-today";
import { messageOf, useTranslation } from "@/lib/i18n";
import { distanceText } from "@/utils/typed-distance";

import { goalFormSchema, type GoalValues } from "./goal-schema";
import { GoalFields } from "./sections/goal-fields";
import { type GoalsController, useGoals } from "./use-goals";

interface GoalFormProps {
  goals: GoalsController;
  user: User;
  saved?: Goal;
}

function startingValues({ goals, user, saved }: GoalFormProps): GoalValues {
  if (saved) {
    const { name, sport, eventDate, priority } = saved;
    const distanceKm = distanceText(saved.distanceKm * 1000, lengthUnitFor(sport, user.units));
    const targetTimeSec = saved.targetTimeSec ? formatRaceTime(saved.targetTimeSec) : "";
    return { name, sport, eventDate, distanceKm, targetTimeSec, priority };
  }
  const priority = goals.upcoming.some((goal) => goal.priority === "A") ? "B" : "A";
  return {
    name: "",
    sport: user.sports[0] ?? "run",
    eventDate: "",
    distanceKm: "",
    targetTimeSec: "",
    priority,
  };
}

function GoalForm(props: GoalFormProps): ReactElement {
  const { goals, user, saved } = props;
  const { t } = useTranslation("goals");
  const today = useToday();
  const form = useSchemaForm(goalFormSchema(user.units, today, saved), startingValues(props));
  const { isDirty, isSubmitting } = form.formState;
  const release = useLeaveGuard(isDirty);

  const save = form.submit(async (input) => {
    const moveOn = await goals.save(input, saved);
    release();
    moveOn();
  });
  const remove = (goal: Goal): Promise<void> =>
    goals
      .remove(goal, release)
      .catch((failure) => form.showProblem({ field: "", message: messageOf(failure) }));

  return (
    <Screen
      title={t(saved ? "form.editTitle" : "form.createTitle")}
      subtitle={saved ? undefined : t("form.subtitle")}
      back
      footer={
        <>
          <FormError control={form.control} />
          <Button label={t("form.save")} busy={isSubmitting} onPress={save} />
        </>
      }
    >
      <GoalFields form={form} today={today} />
      {saved && (
        <Button
          label={t("remove.action")}
          variant="danger-text"
          busy={goals.isRemoving}
          onPress={() => remove(saved)}
        />
      )}
    </Screen>
  );
}

/** Edits the goal that the route's `id` names, or creates one without it. */
export function GoalFormScreen(): ReactElement {
  const { t } = useTranslation("goals");
  const { id } = useLocalSearchParams<{ id?: string }>();
  const goals = useGoals();
  const user = useMe();
  const saved = goals.query.data?.find((goal) => goal.id === id);
  if (user && goals.query.data && (saved || !id)) return <GoalForm goals={goals} user={user} saved={saved} />;
  return (
    <Screen title={t(id ? "form.editTitle" : "form.createTitle")} back>
      <QueryView query={goals.query} skeleton={[80, 140, 80, 140]}>
        {() => id && <EmptyState icon="flag-outline" title={t("missingTitle")} message={t("missing")} />}
      </QueryView>
    </Screen>
  );
}
