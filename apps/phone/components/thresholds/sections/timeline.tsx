import type { DatedValue, ThresholdName } from "@tlp/core";
import type { ReactElement } from "react";

import { IconButton, Row, RowGroup, Section } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { labelOf, textOf } from "../wording";

interface TimelineProps {
  name: ThresholdName;
  /** Oldest first. */
  values: DatedValue[];
  /** With no entry, to add one. */
  onEdit: (entry?: DatedValue) => void;
}

/** One threshold's values, the current one first. */
export function Timeline({ name, values, onEdit }: TimelineProps): ReactElement {
  const { t } = useTranslation("thresholds");
  const format = useFormat();
  const label = labelOf(name);
  const rows = values.map((entry, index) => (
    <Row
      key={entry.id}
      label={textOf(name, entry.value, format)}
      value={values.length > 1 && entry === values.at(-1) ? t("current") : undefined}
      detail={index === 0 ? t("earliest") : t("since", { date: format.date(entry.date, "medium") })}
      onPress={index === 0 && entry.value === null ? undefined : () => onEdit(entry)}
    />
  ));
  return (
    <Section
      title={label}
      action={<IconButton filled icon="add" label={t("addTo", { name: label })} onPress={() => onEdit()} />}
    >
      <RowGroup>{rows.reverse()}</RowGroup>
    </Section>
  );
}
