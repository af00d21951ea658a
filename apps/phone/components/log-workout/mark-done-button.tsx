import type { PlannedWorkout, RecordSetting } from "@tlp/core";
import { randomUUID } from "expo-crypto";
import { impactAsync, ImpactFeedbackStyle } from "expo-haptics";
import { router } from "expo-router";
import { type ReactElement, useState } from "react";

import { Button, type ButtonProps, Sheet, showSnackbar, Text } from "@/components/ui";
import { useSheetSave } from "@/hooks/use-sheet-save";
import { useTraining } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";
import { log } from "@/lib/log";

import { plannedDraft } from "./draft";
import { LoadPreview } from "./sections/load-preview";
import { logging, useSaving } from "./use-saving";

interface ConfirmationProps {
  workout: PlannedWorkout;
  setting: RecordSetting;
  onClose: () => void;
}

function Confirmation({ workout, setting, onClose }: ConfirmationProps): ReactElement {
  const { t } = useTranslation(["completed", "sync"]);
  const saving = useSaving();
  const saveAndClose = useSheetSave(onClose);
  const [mark] = useState(() =>
    logging({
      ...plannedDraft(workout, setting),
      id: randomUUID(),
      source: "manual",
      plannedId: workout.id,
      asPlanned: true,
    }),
  );
  const [outcome] = useState(() => saving.outcomeOf(mark));

  const save = (): Promise<void> =>
    saving.save(mark, outcome).catch((failure) => {
      log.write("done mark not stored", failure);
      showSnackbar(t("sync:notStored"));
    });

  function correct(): void {
    onClose();
    router.push({ pathname: "/log", params: { plannedId: workout.id } });
  }

  return (
    <Sheet
      title={t("form.doneTitle")}
      onClose={onClose}
      footer={
        <>
          <Button label={t("form.save")} onPress={() => saveAndClose(save)} />
          <Button label={t("form.change")} variant="quiet" onPress={correct} />
        </>
      }
    >
      <Text tone="secondary">{t("form.asPlanned")}</Text>
      <LoadPreview outcome={outcome} />
    </Sheet>
  );
}

/** Offers the workout as it was planned, to confirm or to correct. Nothing in the future can be marked done. */
export function MarkDoneButton({
  workout,
  variant,
}: Pick<ButtonProps, "variant"> & { workout: PlannedWorkout }): ReactElement | null {
  const { t } = useTranslation("completed");
  const { setting } = useTraining();
  const [isOpen, setOpen] = useState(false);
  if (!setting || workout.date > setting.today) return null;

  function open(): void {
    void impactAsync(ImpactFeedbackStyle.Light);
    setOpen(true);
  }

  return (
    <>
      <Button icon="checkmark" label={t("form.doneTitle")} variant={variant} onPress={open} />
      {isOpen && <Confirmation setting={setting} workout={workout} onClose={() => setOpen(false)} />}
    </>
  );
}
