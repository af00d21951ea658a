import type { FileImport } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, Card, confirm, FieldError, Text } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { cachedReply, readsOutdatedBy, refresh, storeReply } from "@/lib/cache";
import { messageOf, useTranslation } from "@/lib/i18n";

import { Outcome } from "./sections/outcome";
import { ProgressBar } from "./sections/progress-bar";
import { Questions } from "./sections/questions";

function showAnswered(answered: FileImport): void {
  storeReply(
    "listImports",
    cachedReply("listImports")?.map((one) => (one.id === answered.id ? answered : one)) ?? [],
  );
}

export function ImportCard({ fileImport }: { fileImport: FileImport }): ReactElement {
  const { t } = useTranslation("files");
  const { id, name, state, progress, added, joined, questions } = fileImport;
  const answer = useApiMutation("answerImport", { onSuccess: showAnswered });
  const takeBack = useApiMutation("takeBackImport", {
    // It may have gone through all the same, or from another device.
    onError: () => void refresh(readsOutdatedBy("takeBackImport")),
  });
  const hasBroughtAny = state === "running" || added + joined > 0;
  const error = answer.error ?? takeBack.error;

  async function askToTakeBack(): Promise<void> {
    const question = {
      title: t("takeBack.title"),
      message: t("takeBack.message", { name }),
      confirmLabel: t("takeBack.button"),
      destructive: true,
    };
    if (!hasBroughtAny || (await confirm(question))) takeBack.mutate({ params: { id } });
  }

  return (
    <Card>
      <Text variant="strong" level={2}>
        {name}
      </Text>
      {state === "running" ? (
        <ProgressBar label={t("import.reading")} share={progress} />
      ) : (
        <Outcome fileImport={fileImport} />
      )}
      {questions.length > 0 && (
        <Questions
          questions={questions}
          busy={answer.isPending}
          onAnswer={(body) => answer.mutate({ params: { id }, body })}
        />
      )}
      {error && <FieldError message={messageOf(error)} />}
      <Button
        small
        variant="text"
        label={t(hasBroughtAny ? "takeBack.button" : "takeBack.remove")}
        aria-label={t(hasBroughtAny ? "takeBack.label" : "takeBack.removeLabel", { name })}
        busy={takeBack.isPending}
        onPress={askToTakeBack}
      />
    </Card>
  );
}
