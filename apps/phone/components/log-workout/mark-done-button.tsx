import type { PlannedWorkout, User } from "@tlp/core";
import { impactAsync, ImpactFeedbackStyle } from "expo-haptics";
import { router } from "expo-router";
import { type ReactElement, useState } from "react";

import { Button, type ButtonProps, Sheet, showSnackbar, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useMe } from "@/hooks/use-me";
import { useSheetSave } from "@/hooks/use-sheet-save";
import { useTranslation } from "@/lib/i18n";

import { draftFor } from "./draft";
import { LoadPreview } from "./sections/load-preview";
import { useLogEntry } from "./use-log-entry";
import { useScoring } from "./use-scoring";

interface ConfirmationProps {
  user: User;
  workout: PlannedWorkout;
  onClose: () => void;
}

function Confirmation({ user, workout, onClose }: ConfirmationProps): ReactElement {
  const { t } = useTranslation(["completed", "workout"]);
  const format = useFormat();
  const store = useLogEntry(workout.id);
  const saveAndClose = useSheetSave(onClose);
  const [effort] = useState(() => ({ durationSec: workout.durationMin * 60, ...draftFor(user, workout) }));
  const scored = useScoring()(effort);

  const save = (): Promise<void> =>
    store(effort).then(
      () => showSnackbar(t("form.saved", { load: format.number(scored.load) })),
      () => showSnackbar(t("workout:notStored")),
    );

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
      <LoadPreview workout={scored} />
    </Sheet>
  );
}

/** Offers the workout as it was planned, to confirm or to correct. */
export function MarkDoneButton({
  workout,
  variant,
}: Pick<ButtonProps, "variant"> & { workout: PlannedWorkout }): ReactElement {
  const { t } = useTranslation("workout");
  const user = useMe();
  const [isOpen, setOpen] = useState(false);

  function open(): void {
    void impactAsync(ImpactFeedbackStyle.Light);
    setOpen(true);
  }

  return (
    <>
      <Button icon="checkmark" label={t("action.markDone")} variant={variant} onPress={open} />
      {isOpen && user && <Confirmation user={user} workout={workout} onClose={() => setOpen(false)} />}
    </>
  );
}
