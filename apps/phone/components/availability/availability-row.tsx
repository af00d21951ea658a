import { router } from "expo-router";
import type { ReactElement } from "react";

import { Row } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { weeklyMinutes } from "./week-schema";

/** The way to the Availability screen, for a `RowGroup`. */
export function AvailabilityRow(): ReactElement {
  const { t } = useTranslation("availability");
  const format = useFormat();
  const weekdays = useApiQuery("getAvailability").data?.weekdays;
  return (
    <Row
      icon="time-outline"
      label={t("title")}
      detail={weekdays && t("total", { time: format.minutes(weeklyMinutes(weekdays)) })}
      onPress={() => router.push("/availability")}
    />
  );
}
