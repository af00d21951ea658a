import { fieldsFor, formatMinSec, formatRaceTime, type ThresholdSuggestion, type User } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Button, Notice, showSnackbar } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { type Format, useFormat } from "@/hooks/use-format";
import { i18n, messageOf, useTranslation } from "@/lib/i18n";

import { currentValueOf, labelOf, textOf } from "../wording";

interface SuggestionNoticeProps {
  suggestion: ThresholdSuggestion;
  user: User;
  onDismiss?: () => void;
}

function sentenceOf(
  { kind, date: day, value, durationSec }: ThresholdSuggestion["evidence"][number],
  format: Format,
): string {
  const date = format.date(day);
  if (kind === "power20" || kind === "hr20" || kind === "hr60") {
    const held = format.quantity(value, kind === "power20" ? "w" : "bpm");
    return i18n.t("thresholds:suggestion.held", {
      date,
      value: held,
      duration: format.duration(durationSec),
    });
  }
  return i18n.t(kind === "run" ? "thresholds:suggestion.ran" : "thresholds:suggestion.swam", {
    date,
    value: format.distance(value, kind === "run" ? "run" : "swim"),
    duration: durationSec < 3600 ? formatMinSec(durationSec) : formatRaceTime(durationSec),
  });
}

/** A better threshold with its evidence. One tap takes it, from today. */
export function SuggestionNotice({ suggestion, user, onDismiss }: SuggestionNoticeProps): ReactElement {
  const { t } = useTranslation(["thresholds", "common"]);
  const format = useFormat();
  const { name, current, evidence } = suggestion;
  const words = {
    name: labelOf(name),
    value: textOf(name, suggestion.value, format),
    current: textOf(name, current, format),
  };

  const onError = (failure: unknown): void => showSnackbar(messageOf(failure));
  const undoing = useApiMutation("updateMe", { onError });
  const undo = (): void =>
    undoing.mutate({ body: { ...fieldsFor(name, currentValueOf(name, user), user), wasMistake: true } });
  const taking = useApiMutation("updateMe");
  const take = (): Promise<void> =>
    taking
      .mutateAsync({ body: fieldsFor(name, suggestion.value, user) })
      .then(
        () => showSnackbar(t("suggestion.taken", words), { label: t("common:action.undo"), onPress: undo }),
        onError,
      );

  const verdict = t(current === null ? "suggestion.firstVerdict" : "suggestion.verdict", words);
  return (
    <Notice
      tone="info"
      title={t(current === null ? "suggestion.first" : "suggestion.title", words)}
      message={[...evidence.map((effort) => sentenceOf(effort, format)), verdict].join(" ")}
    >
      <View className="flex-row flex-wrap gap-2">
        <Button
          small
          variant="outline"
          className="grow"
          label={t("suggestion.take", words)}
          busy={taking.isPending}
          onPress={take}
        />
        <Button
          small
          variant="quiet"
          className="grow"
          label={t("suggestion.open")}
          onPress={() => router.push(`/completed/${evidence[0]?.workoutId}`)}
        />
        {onDismiss && (
          <Button small variant="text" className="grow" label={t("suggestion.dismiss")} onPress={onDismiss} />
        )}
      </View>
    </Notice>
  );
}
