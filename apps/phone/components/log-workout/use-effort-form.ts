import { type CompletedWorkout, paceUnitFor } from "@tlp/core";
import { useState } from "react";

import { useFormat } from "@/hooks/use-format";
import { useLeaveGuard } from "@/hooks/use-leave-guard";
import { type SchemaForm, useSchemaForm } from "@/hooks/use-schema-form";
import { goBack } from "@/lib/navigation";
import type { Write } from "@/lib/outbox";

import {
  type Draft,
  effortFormSchema,
  effortSoFar,
  type EffortValues,
  type Entry,
  valuesOf,
} from "./effort-form";
import { type Outcome, useSaving } from "./use-saving";

export interface EffortFormOptions {
  draft: Draft;
  /** The draft's figures come from a device, or from the plan. */
  origin?: "recorded" | "planned";
  corrected?: CompletedWorkout;
  /** Given what was entered, and the draft that the form began with. */
  writeOf: (entry: Entry, draft: Draft) => Write;
}

export interface EffortFormController {
  form: SchemaForm<EffortValues, Entry>;
  /** What has been typed so far, once it has a duration. */
  entry?: Entry;
  outcome?: Outcome;
  chooseSport: (sport: EffortValues["sport"]) => void;
  rate: (effort: number | null) => void;
  save: () => Promise<void>;
}

const AVERAGES = ["avgHr", "avgPowerW", "pace"] as const;

export function useEffortForm({
  origin,
  corrected,
  writeOf,
  ...options
}: EffortFormOptions): EffortFormController {
  const { units, timeZone } = useFormat();
  const saving = useSaving(corrected);
  const [draft] = useState(options.draft);
  const rules = { draft, isRecorded: origin === "recorded", units, timeZone };
  const form = useSchemaForm(effortFormSchema(rules), valuesOf(rules));
  const release = useLeaveGuard(form.formState.isDirty);
  const values = form.watch();
  const entry = effortSoFar(values, rules);
  const byHand = { shouldDirty: true, shouldValidate: form.formState.isSubmitted };

  return {
    form,
    entry,
    outcome: entry && saving.outcomeOf(writeOf(entry, draft)),
    chooseSport(sport) {
      form.setValue("sport", sport, byHand);
      // 5:30 a kilometre must not turn into 5:30 per 100 m.
      if (paceUnitFor(sport, units) !== paceUnitFor(values.sport, units)) {
        form.setValue("pace", valuesOf(rules, sport).pace, byHand);
      }
    },
    rate(effort) {
      form.setValue("effort", effort, byHand);
      if (origin !== "planned" || !effort) return;
      // The plan's average was never measured, and would outrank how it felt.
      const offered = valuesOf(rules, values.sport);
      for (const name of AVERAGES) if (values[name] === offered[name]) form.setValue(name, "", byHand);
    },
    save: form.submit(async (entered) => {
      await saving.save(writeOf(entered, draft));
      release();
      goBack("/history");
    }),
  };
}
