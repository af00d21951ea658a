import { type CompletedWorkout, findCompleted, type Recording } from "@tlp/core";
import { notificationAsync, NotificationFeedbackType } from "expo-haptics";
import { router } from "expo-router";

import { showSnackbar } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTraining } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";
import { enqueueTyped, subjectOf, type Write } from "@/lib/outbox";
import { overlayCompleted } from "@/lib/overlay";

export interface Outcome {
  workout: CompletedWorkout;
  /** It becomes one with a workout that was measured or typed before. */
  joins: boolean;
}

interface Saving {
  /** What saving would make of it, by the server's own rules. */
  outcomeOf(write: Write): Outcome | undefined;
  /** Stores it, and tells the athlete the outcome. */
  save(write: Write, outcome?: Outcome): Promise<void>;
}

export const logging = (body: Recording): Write => ({ name: "logWorkout", input: { body } });

/** For a new entry, or for a correction of `corrected`. */
export function useSaving(corrected?: CompletedWorkout): Saving {
  const { t } = useTranslation("completed");
  const format = useFormat();
  const { completed = [], setting } = useTraining();

  function outcomeOf(write: Write): Outcome | undefined {
    const id = subjectOf(write) ?? "";
    const known = corrected && !findCompleted(completed, id) ? [...completed, corrected] : completed;
    const workout = setting && findCompleted(overlayCompleted(known, [write], setting), id);
    const ownIds = corrected?.records.map((record) => record.id) ?? [id];
    const joins = workout?.records.some((record) => !record.asPlanned && !ownIds.includes(record.id));
    return workout && { workout, joins: Boolean(joins) };
  }

  async function save(write: Write, outcome = outcomeOf(write)): Promise<void> {
    if (write.name === "correctCompleted" && Object.keys(write.input.body).length === 0) return;
    await enqueueTyped(write);
    void notificationAsync(NotificationFeedbackType.Success);
    if (!outcome) return;
    const { workout, joins } = outcome;
    const show = { label: t("form.show"), onPress: () => router.navigate(`/completed/${workout.id}`) };
    showSnackbar(
      t(joins ? "form.joined" : "form.saved", { load: format.number(workout.load) }),
      joins && !corrected ? show : undefined,
    );
  }

  return { outcomeOf, save };
}
