import { type ReactElement, useState } from "react";
import { useTranslation } from "react-i18next";

import { useWatch } from "../../lib/watch-store";
import { Button, FacePage, Question, RoundButton, Text } from "../ui";

export function StopChoice({ onBack }: { onBack(): void }): ReactElement {
  const { t } = useTranslation();
  const watch = useWatch();
  const [stage, setStage] = useState<"choosing" | "saving" | "failed" | "discarding">("choosing");
  const choose = (): void => setStage("choosing");

  function save(): void {
    setStage("saving");
    watch.save().catch(() => setStage("failed"));
  }

  // Keep lies where Discard was, so that a double tap loses nothing.
  if (stage === "discarding") {
    return (
      <Question
        text={t("live.discardQuestion")}
        no={t("live.keep")}
        yes={t("live.discard")}
        look="danger"
        onNo={choose}
        onYes={watch.discard}
      />
    );
  }
  if (stage === "failed") {
    return (
      <FacePage onBack={choose}>
        <Text role="alert" tone="danger">
          {t("live.saveFailed")}
        </Text>
        <Button label={t("back")} onPress={choose} />
      </FacePage>
    );
  }
  const saving = stage === "saving";
  return (
    <FacePage onBack={saving ? undefined : onBack}>
      <Button look="solid" label={t("live.save")} disabled={saving} onPress={save} />
      <Button
        look="danger"
        label={t("live.discard")}
        disabled={saving}
        onPress={() => setStage("discarding")}
      />
      <RoundButton icon="arrow-left" label={t("back")} disabled={saving} onPress={onBack} />
    </FacePage>
  );
}
