import type { AvailabilityException, IsoDate } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, IconDisc, Row, RowGroup, Section, Text } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";

import { datesOf, describeException, EXCEPTION_ICONS } from "../exception-text";

interface RowsProps {
  exceptions: AvailabilityException[];
  onEdit: (exception: AvailabilityException) => void;
}

function Rows({ exceptions, onEdit }: RowsProps): ReactElement {
  const format = useFormat();
  return (
    <RowGroup>
      {exceptions.map((exception, index) => (
        <Row
          key={index}
          leading={<IconDisc icon={EXCEPTION_ICONS[exception.reason]} />}
          label={datesOf(exception)}
          detail={describeException(exception, format)}
          onPress={() => onEdit(exception)}
        />
      ))}
    </RowGroup>
  );
}

export function ExceptionList(props: RowsProps & { today: IsoDate; onAdd: () => void }): ReactElement {
  const { exceptions, today, onAdd, onEdit } = props;
  const { t } = useTranslation("availability");
  const byStart = [...exceptions].sort((a, b) => a.start.localeCompare(b.start));
  const ahead = byStart.filter(({ end }) => end >= today);
  const past = byStart.filter(({ end }) => end < today).reverse();
  return (
    <>
      <Section title={t("exceptions.title")}>
        {ahead.length > 0 ? (
          <Rows exceptions={ahead} onEdit={onEdit} />
        ) : (
          <Text variant="small" tone="muted">
            {t("exceptions.none")}
          </Text>
        )}
        <Button label={t("exceptions.add")} icon="add" variant="outline" small onPress={onAdd} />
      </Section>
      {past.length > 0 && (
        <Section title={t("exceptions.past")}>
          <Rows exceptions={past} onEdit={onEdit} />
        </Section>
      )}
    </>
  );
}
