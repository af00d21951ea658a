import type { Plan } from "@tlp/core";
import type { ReactElement, ReactNode } from "react";

import { GoalOffer } from "@/components/season";
import { Button, Notice, QueryView, Screen } from "@/components/ui";
import { useAnnouncement } from "@/hooks/use-announcement";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";

import { ChangeList } from "./sections/change-list";
import { Comparison } from "./sections/comparison";
import { Outlook } from "./sections/outlook";
import { PendingChanges } from "./sections/pending-changes";
import { useRecalculate } from "./use-recalculate";
import { useUndo } from "./use-undo";

export function RecalculateScreen(): ReactElement {
  const { t } = useTranslation(["recalculate", "common"]);
  const { plan, saved, isUpToDate, start, ...outlook } = useRecalculate();
  const { problem, isRunning, isPreviewing } = outlook;
  const undo = useUndo();
  useAnnouncement(saved && t("saved.title"));

  function content(known: Plan): ReactNode {
    const { raceDay, version, lastRecalculation: last } = known;
    if (!raceDay) return <GoalOffer plan={known} />;
    const undoButton = last?.canUndo && (
      <Button
        small
        variant="quiet"
        icon="arrow-undo-outline"
        label={t("action.undo")}
        busy={undo.isRunning}
        onPress={undo.start}
      />
    );
    if (saved) {
      return (
        <>
          <Notice tone="done" title={t("saved.title")} message={t("saved.message", { version })}>
            {undoButton}
          </Notice>
          <Comparison plan={known} {...saved} stage="saved" />
        </>
      );
    }
    if (isUpToDate) {
      return (
        <>
          <Notice tone="done" title={t("current.title")} message={t("current.message", { version })}>
            {undoButton}
          </Notice>
          {last && (
            <ChangeList title={t("changes.title.last")} changes={last.changes} total={last.changeCount} />
          )}
        </>
      );
    }
    return (
      <>
        {known.freeRebuild && <Notice tone="info" title={t("rebuild.free")} message={t("rebuild.terms")} />}
        <PendingChanges plan={known} />
        <Outlook plan={known} {...outlook} />
        {undoButton}
      </>
    );
  }

  const footer =
    saved || isUpToDate ? (
      <Button label={t("common:action.done")} onPress={goBack} />
    ) : (
      <>
        {problem && (
          <Notice
            tone={problem === "outdated" ? "warning" : "danger"}
            title={t(`problem.${problem}`)}
            message={t(`problem.${problem}Detail`)}
          />
        )}
        <Button
          label={t(isRunning ? "action.running" : "action.start")}
          busy={isRunning}
          disabled={isPreviewing}
          onPress={start}
        />
      </>
    );

  return (
    <Screen back title={t("title")} subtitle={t("subtitle")} footer={plan.data?.raceDay && footer}>
      <QueryView query={plan}>{content}</QueryView>
    </Screen>
  );
}
