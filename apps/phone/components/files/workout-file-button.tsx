import { useMutation } from "@tanstack/react-query";
import { type PlannedWorkout, versionToDo } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, confirm, showSnackbar } from "@/components/ui";
import { call } from "@/lib/api";
import { resumeIfPaywalled } from "@/lib/billing";
import { saveFile } from "@/lib/export/save-file";
import { messageOf, useTranslation } from "@/lib/i18n";
import { sendQueuedWrites } from "@/lib/outbox";

/** Nothing for a workout that is done or skipped, or has no steps. */
export function WorkoutFileButton({ workout }: { workout: PlannedWorkout }): ReactElement | null {
  const { t } = useTranslation("files");

  async function exportWorkout(): Promise<void> {
    // An edit made a moment ago belongs in the file.
    await sendQueuedWrites();
    const { name, base64 } = await call("getWorkoutFile", { params: { id: workout.id } });
    const isWanted = await confirm({
      icon: "watch-outline",
      title: t("workoutFile.button"),
      message: t("workoutFile.message"),
      confirmLabel: t("workoutFile.save"),
    });
    const bytes = Uint8Array.from(atob(base64), (character) => character.charCodeAt(0));
    if (isWanted) await saveFile(name, bytes, "application/vnd.ant.fit");
  }

  const { mutate, isPending } = useMutation({ mutationFn: exportWorkout });
  function start(): void {
    mutate(undefined, {
      onError(error) {
        if (!resumeIfPaywalled(error, start)) showSnackbar(messageOf(error));
      },
    });
  }

  if (workout.state !== "planned" || !versionToDo(workout)?.intervals.length) return null;
  return (
    <Button
      small
      variant="quiet"
      icon="download-outline"
      label={t("workoutFile.button")}
      busy={isPending}
      onPress={start}
    />
  );
}
