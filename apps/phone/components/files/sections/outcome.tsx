import type { FileImport } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Notice } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

const NAMES_SHOWN = 3;

export function Outcome({ fileImport }: { fileImport: FileImport }): ReactElement | null {
  const { t } = useTranslation("files");
  const { state, added, joined, skipped, skippedCount, questions } = fileImport;
  const hasBroughtAny = added + joined > 0;
  const isAsking = questions.length > 0;
  if (isAsking && !hasBroughtAny) return null;

  const reasons = [...new Set(skipped.map(({ reason }) => reason))];
  const details = reasons.map((reason) => {
    const all = skipped.flatMap((item) => (item.reason === reason ? item.name : []));
    const names = all.slice(0, NAMES_SHOWN).join("; ");
    const count = all.length - NAMES_SHOWN;
    return t("outcome.reason", { names: count > 0 ? t("outcome.andMore", { names, count }) : names, reason });
  });
  if (skippedCount > skipped.length)
    details.push(t("outcome.unlisted", { count: skippedCount - skipped.length }));

  return (
    <View aria-live="polite" className="gap-3">
      {hasBroughtAny && (
        <Notice
          tone="done"
          title={t("outcome.added", { count: added })}
          message={joined > 0 ? t("outcome.joined", { count: joined }) : undefined}
        />
      )}
      {state === "failed" ? (
        <Notice
          title={t(hasBroughtAny ? "outcome.stopped" : "outcome.failed")}
          {...(reasons.length === 1 ? { message: reasons[0] } : { details })}
        />
      ) : (
        skippedCount > 0 &&
        !isAsking && (
          <Notice tone="info" title={t("outcome.skipped", { count: skippedCount })} details={details} />
        )
      )}
    </View>
  );
}
