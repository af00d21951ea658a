import type { Goal } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";

import { AvailabilityRow } from "@/components/availability";
import { StalePlanNotice } from "@/components/recalculate";
import {
  Button,
  EmptyState,
  IconButton,
  Notice,
  QueryView,
  RowGroup,
  Screen,
  Section,
} from "@/components/ui";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";
import { refreshAll } from "@/lib/reconnect";

import { GoalCard } from "./sections/goal-card";
import { useGoals } from "./use-goals";

const addGoal = (): void => router.push("/goal/new");

export function GoalsScreen(): ReactElement {
  const { t } = useTranslation("goals");
  const today = useToday();
  const { query, upcoming, past, plan, pickMainGoal } = useGoals();
  const hasGoals = upcoming.length > 0;

  const cardOf = (goal: Goal): ReactElement => (
    <GoalCard
      key={goal.id}
      goal={goal}
      today={today}
      plan={plan}
      onPress={() => router.push(`/goal/${goal.id}`)}
    />
  );

  return (
    <Screen
      title={t("title")}
      actions={hasGoals && <IconButton icon="add" label={t("add")} filled onPress={addGoal} />}
      onRefresh={refreshAll}
    >
      <QueryView query={query} skeleton={[170, 170]}>
        {() => (
          <>
            {hasGoals && <StalePlanNotice />}
            {hasGoals && upcoming.every((goal) => goal.priority !== "A") && (
              <Notice tone="info" title={t("pick.noticeTitle")} message={t("pick.message")}>
                <Button label={t("pick.title")} variant="quiet" small onPress={pickMainGoal} />
              </Notice>
            )}
            {hasGoals ? (
              upcoming.map(cardOf)
            ) : (
              <EmptyState
                icon="flag-outline"
                title={t("emptyTitle")}
                message={t("empty")}
                action={{ label: t("add"), onPress: addGoal }}
              />
            )}
            <RowGroup>
              <AvailabilityRow />
            </RowGroup>
            {past.length > 0 && <Section title={t("past")}>{past.map(cardOf)}</Section>}
          </>
        )}
      </QueryView>
    </Screen>
  );
}
