import type { CompletedWorkout } from "@tlp/core";
import { type ReactElement, useState } from "react";

import { CompletedView } from "@/components/completed";
import { Notice } from "@/components/ui";
import { translateMessage, useTranslation } from "@/lib/i18n";
import { useRefusedWrites } from "@/lib/outbox";

import { changesBetween } from "./effort-form";
import { EffortScreen } from "./effort-screen";
import type { EffortFormOptions } from "./use-effort-form";

function originOf({ source, records: [lead] }: CompletedWorkout): EffortFormOptions["origin"] {
  if (source !== "manual") return "recorded";
  return lead?.asPlanned && !lead.word?.correction ? "planned" : undefined;
}

/** A correction that was refused is filled in again, to be put right. */
function CorrectionForm({ workout }: { workout: CompletedWorkout }): ReactElement {
  const { t } = useTranslation("completed");
  const corrections = useRefusedWrites().filter((write) => write.name === "correctCompleted");
  const [refused] = useState(
    corrections.find(({ input }) => workout.records.some(({ id }) => id === input.params.id)),
  );
  const { params = { id: workout.id }, body: earlier } = refused?.input ?? {};
  return (
    <EffortScreen
      title={t("form.correctTitle")}
      draft={{ ...workout, ...earlier }}
      origin={originOf(workout)}
      corrected={workout}
      writeOf={(entry, draft) => ({
        name: "correctCompleted",
        input: { params, body: { ...earlier, ...changesBetween(draft, entry) } },
      })}
    >
      {refused && (
        <Notice title={t("form.refusedTitle")} message={translateMessage(refused.refusal?.message ?? "")} />
      )}
    </EffortScreen>
  );
}

export function CorrectScreen(): ReactElement {
  const { t } = useTranslation("completed");
  return (
    <CompletedView title={t("form.correctTitle")}>
      {(workout) => <CorrectionForm workout={workout} />}
    </CompletedView>
  );
}
