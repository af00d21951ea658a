import { ageGroupOf } from "@tlp/core";
import type { ReactElement } from "react";

import { Notice } from "@/components/ui";
import { useMe } from "@/hooks/use-me";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";

/** Tells the youngest and the oldest athletes why their plans are gentler, and whom to ask. */
export function AgeNotice(): ReactElement | null {
  const { t } = useTranslation("season");
  const birthYear = useMe()?.birthYear;
  const today = useToday();
  const group = birthYear ? ageGroupOf(birthYear, today) : undefined;
  if (group !== "junior" && group !== "senior") return null;
  return <Notice tone="info" title={t(`age.${group}.title`)} message={t(`age.${group}.message`)} />;
}
