import { localDateOf, type Plan } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";

import { Row, RowGroup } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

/** The way to undo, on every tier, for as long as that is possible. */
export function LastRecalculationRow({ last }: { last: Plan["lastRecalculation"] }): ReactElement | null {
  const { t } = useTranslation("recalculate");
  const format = useFormat();
  if (!last?.canUndo) return null;
  return (
    <RowGroup>
      <Row
        icon="arrow-undo-outline"
        label={t("changes.title.last")}
        value={format.date(localDateOf(new Date(last.at), format.timeZone), "short")}
        detail={t("review")}
        onPress={() => router.push("/recalculate")}
      />
    </RowGroup>
  );
}
