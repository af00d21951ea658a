import type { PropsWithChildren, ReactElement } from "react";

import { Button, FormError, Screen } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { EffortFields } from "./sections/effort-fields";
import { LoadPreview } from "./sections/load-preview";
import { type EffortFormOptions, useEffortForm } from "./use-effort-form";

interface EffortScreenProps extends EffortFormOptions, PropsWithChildren {
  title: string;
  subtitle?: string;
}

/** The one form behind Log workout, Mark done and Correct workout. */
export function EffortScreen({ title, subtitle, children, ...options }: EffortScreenProps): ReactElement {
  const { t } = useTranslation("completed");
  const { outcome, save, ...fields } = useEffortForm(options);
  const { form } = fields;
  return (
    <Screen
      title={title}
      subtitle={subtitle}
      back
      footer={
        <>
          <FormError control={form.control} />
          <LoadPreview outcome={outcome} />
          <Button label={t("form.save")} busy={form.formState.isSubmitting} onPress={save} />
        </>
      }
    >
      {children}
      <EffortFields {...fields} />
    </Screen>
  );
}
