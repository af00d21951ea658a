import type { CompletedWorkout, Doubt } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Button, Notice } from "@/components/ui";
import { type Format, useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { correct, setTrust } from "../amendments";
import { isQuestion } from "../wording";

interface DoubtProps {
  workout: CompletedWorkout;
  doubt: Doubt;
}

type Answer = "use" | "takeBack" | "correct" | "correctTime" | "timeIsRight" | "threshold" | "bothRight";

function valueOf({ workout, doubt: { reading, value } }: DoubtProps, format: Format): string {
  if (reading === "time") return format.duration(value);
  return reading === "pace"
    ? format.pace(value, workout.sport)
    : format.quantity(value, reading === "hr" ? "bpm" : "w");
}

function answersTo({ reason, outcome }: Doubt): Answer[] {
  if (outcome === "overruled") return ["takeBack"];
  if (outcome === "stands") return ["correct", "threshold", "bothRight"];
  return reason === "tooSlow" ? ["timeIsRight", "correctTime", "use"] : ["use"];
}

/** Says what looks wrong in a workout and what became of it, and leaves the last word to the athlete. */
export function DoubtNotice({ workout, doubt }: DoubtProps): ReactElement {
  const { t } = useTranslation("completed");
  const format = useFormat();
  const { reading, reason, outcome } = doubt;
  const words = {
    value: valueOf({ workout, doubt }, format),
    duration: format.duration(workout.durationSec),
  };
  const answers = answersTo(doubt);
  const sentences = [
    t(`doubt.reason.${reason}`, words),
    answers.includes("timeIsRight") && t("doubt.timeIsEstimated", words),
  ];

  const openCorrection = (): void => router.push(`/completed/${workout.id}/correct`);
  const actions: Record<Answer, () => unknown> = {
    use: () => setTrust(workout, reading, true),
    bothRight: () => setTrust(workout, reading, true),
    takeBack: () => setTrust(workout, reading, false),
    correct: openCorrection,
    correctTime: openCorrection,
    timeIsRight: () => correct(workout, { durationSec: workout.durationSec }),
    threshold: () => router.push("/settings/thresholds"),
  };

  return (
    <Notice
      tone={isQuestion(doubt) ? "warning" : "info"}
      title={t(`doubt.title.${outcome}`, { reading: t(`doubt.reading.${reading}`) })}
      message={sentences.filter(Boolean).join(" ")}
    >
      <View className="flex-row flex-wrap gap-2">
        {answers.map((answer) => (
          <Button
            key={answer}
            small
            variant="quiet"
            className="grow"
            label={t(`doubt.${answer}`, words)}
            onPress={actions[answer]}
          />
        ))}
      </View>
    </Notice>
  );
}
