import type { Effort } from "@tlp/core";
import { useState } from "react";

import type { ScoredWorkout } from "@/components/completed";
import { showSnackbar } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useLeaveGuard } from "@/hooks/use-leave-guard";
import { type SchemaForm, useSchemaForm } from "@/hooks/use-schema-form";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";

import { type Draft, effortFormSchema, effortSoFar, type EffortValues, valuesOf } from "./effort-form";
import { useScoring } from "./use-scoring";

export interface EffortFormOptions {
  draft: Draft;
  isRecorded?: boolean;
  /** Given the effort as entered, and the draft that the form began with. */
  store: (effort: Effort, draft: Draft) => Promise<void>;
}

interface EffortFormController {
  form: SchemaForm<EffortValues, Effort>;
  /** What has been typed so far, once it has a duration. */
  preview?: Effort & ScoredWorkout;
  save: () => Promise<void>;
}

export function useEffortForm({ isRecorded, store, ...options }: EffortFormOptions): EffortFormController {
  const { t } = useTranslation("completed");
  const format = useFormat();
  const scored = useScoring();
  const [draft] = useState(options.draft);
  const rules = { draft, isRecorded, units: format.units, timeZone: format.timeZone };
  const form = useSchemaForm(effortFormSchema(rules), valuesOf(rules));
  const release = useLeaveGuard(form.formState.isDirty);

  const soFar = effortSoFar(form.watch(), rules);
  return {
    form,
    preview: soFar && scored(soFar),
    save: form.submit(async (effort) => {
      await store(effort, draft);
      release();
      goBack("/history");
      showSnackbar(t("form.saved", { load: format.number(scored(effort).load) }));
    }),
  };
}
