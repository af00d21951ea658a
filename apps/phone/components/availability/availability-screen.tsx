import { type Availability, type AvailabilityException } from "@tlp/core";
import { type ReactElement, useEffect, useState } from "react";

import { StalePlanNotice } from "@/components/recalculate";
import { Button, FormError, QueryView, Screen } from "@/components/ui";
import { useLeaveGuard } from "@/hooks/use-leave-guard";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useToday } from "@/hooks/use-today";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";

import { ExceptionList } from "./sections/exception-list";
import { ExceptionSheet } from "./sections/exception-sheet";
import { type AvailabilityController, useAvailability } from "./use-availability";
import { WeekMinutesFields } from "./week-minutes-fields";
import { weekMinutesSchema } from "./week-schema";

function AvailabilityForm(props: AvailabilityController & { saved: Availability }): ReactElement {
  const { saved, sports, saveWeek, replaceException } = props;
  const { t } = useTranslation(["availability", "common"]);
  const today = useToday();
  const [editing, setEditing] = useState<{ exception?: AvailabilityException }>();
  const form = useSchemaForm(weekMinutesSchema, { weekdays: saved.weekdays });
  const { isDirty, isSubmitting } = form.formState;
  const release = useLeaveGuard(isDirty);
  const { reset } = form;
  // The cached week may turn out to be an old one.
  useEffect(() => reset({ weekdays: saved.weekdays }, { keepDirtyValues: true }), [reset, saved.weekdays]);

  const save = form.submit(async ({ weekdays }) => {
    if (isDirty) await saveWeek(weekdays);
    release();
    goBack();
  });

  return (
    <Screen
      title={t("title")}
      subtitle={t("subtitle")}
      back
      footer={
        <>
          <FormError control={form.control} />
          <Button label={t("common:action.save")} busy={isSubmitting} onPress={save} />
        </>
      }
    >
      <WeekMinutesFields control={form.control} sports={sports} />
      <ExceptionList
        exceptions={saved.exceptions}
        today={today}
        onAdd={() => setEditing({})}
        onEdit={(exception) => setEditing({ exception })}
      />
      <StalePlanNotice />
      {editing && (
        <ExceptionSheet
          exception={editing.exception}
          sports={sports}
          today={today}
          onSave={(exception) => replaceException(editing.exception, exception)}
          onClose={() => setEditing(undefined)}
        />
      )}
    </Screen>
  );
}

export function AvailabilityScreen(): ReactElement {
  const { t } = useTranslation("availability");
  const controller = useAvailability();
  const saved = controller.query.data;
  if (saved) return <AvailabilityForm saved={saved} {...controller} />;
  return (
    <Screen title={t("title")} subtitle={t("subtitle")} back>
      <QueryView query={controller.query} skeleton={[440, 96]}>
        {() => null}
      </QueryView>
    </Screen>
  );
}
