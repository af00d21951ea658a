import type { FormDay } from "@tlp/core";
import type { ReactElement } from "react";

import { FormChart } from "@/components/charts";
import { Card, type Loadable, QueryView, Text } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

export function FormCard({ form }: { form: Loadable<FormDay[]> }): ReactElement {
  const { t } = useTranslation("history");
  return (
    <QueryView query={form} skeleton={[320]}>
      {(days) => (
        <Card>
          <Text variant="subheading" level={2}>
            {t("formTitle")}
          </Text>
          <FormChart days={days} height={170} />
          {days.some(({ estimatedLoad }) => estimatedLoad) && (
            <Text variant="caption" tone="muted">
              {t("estimate")}
            </Text>
          )}
        </Card>
      )}
    </QueryView>
  );
}
