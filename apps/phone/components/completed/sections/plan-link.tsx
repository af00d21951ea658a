import {
  type CompletedWorkout,
  daysBetween,
  LINK_REACH_DAYS,
  type Plan,
  type PlannedWorkout,
} from "@tlp/core";
import { router } from "expo-router";
import { type ReactElement, useState } from "react";
import { View } from "react-native";

import { Button, Row, RowGroup, Section, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { nameOf } from "@/utils/workout-text";

import { link } from "../amendments";
import { inOneLine } from "../wording";
import { type Candidate, PickSheet } from "./pick-sheet";

interface PlanLinkProps {
  workout: CompletedWorkout;
  plan: Plan;
}

const ownDayOf = ({ plannedFor, date }: PlannedWorkout): string => plannedFor ?? date;

/** Nearest first. Nothing in the future can have been done. */
function linkable({ workout, plan }: PlanLinkProps): PlannedWorkout[] {
  const gapTo = (planned: PlannedWorkout): number => Math.abs(daysBetween(ownDayOf(planned), workout.date));
  return plan.workouts
    .filter(({ id, state }) => state !== "moved" && id !== workout.plannedId)
    .filter(
      (planned) =>
        ownDayOf(planned) <= plan.today && gapTo(planned) <= (planned.goalId ? 0 : LINK_REACH_DAYS),
    )
    .sort((a, b) => gapTo(a) - gapTo(b));
}

/** The planned workout that this one completes, with the ways to say otherwise. */
export function PlanLink({ workout, plan }: PlanLinkProps): ReactElement | null {
  const { t } = useTranslation(["completed", "common"]);
  const format = useFormat();
  const [isOpen, setOpen] = useState(false);
  const linked = plan.workouts.find(({ id }) => id === workout.plannedId);

  const detailOf = (planned: PlannedWorkout): string =>
    inOneLine([
      format.date(ownDayOf(planned)),
      format.minutes(planned.durationMin),
      `${t("common:metric.load")} ${format.number(planned.targetLoad)}`,
      planned !== linked && planned.state === "done" && t("link.taken"),
    ]);
  const candidates = linkable({ workout, plan }).map((planned): Candidate => ({
    id: planned.id,
    sport: planned.sport,
    label: nameOf(planned),
    detail: detailOf(planned),
    pick: () => link(workout, planned),
  }));
  if (!linked && candidates.length === 0) return null;

  return (
    <Section title={t("link.title")}>
      {linked ? (
        <RowGroup>
          <Row
            label={nameOf(linked)}
            detail={detailOf(linked)}
            onPress={() => router.navigate(`/workout/${linked.id}`)}
          />
        </RowGroup>
      ) : (
        <Text variant="small" tone="muted">
          {t("link.none")}
        </Text>
      )}
      <View className="flex-row flex-wrap gap-2">
        {linked && (
          <Button
            small
            variant="quiet"
            className="grow"
            label={t("link.unlink")}
            onPress={() => link(workout, null)}
          />
        )}
        {candidates.length > 0 && (
          <Button
            small
            variant="quiet"
            className="grow"
            label={t(linked ? "link.change" : "link.action")}
            onPress={() => setOpen(true)}
          />
        )}
      </View>
      {isOpen && (
        <PickSheet
          title={t("link.action")}
          hint={t("link.hint")}
          candidates={candidates}
          onClose={() => setOpen(false)}
        />
      )}
    </Section>
  );
}
