import type { ReactElement } from "react";

import { Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

export function MedicalNote(): ReactElement {
  const { t } = useTranslation("about");
  return (
    <Text variant="caption" tone="muted" className="text-center">
      {t("medical.short")}
    </Text>
  );
}
