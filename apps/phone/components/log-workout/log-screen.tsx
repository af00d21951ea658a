import { findPlanned, type User } from "@tlp/core";
import { randomUUID } from "expo-crypto";
import { useLocalSearchParams } from "expo-router";
import { type ReactElement, useState } from "react";

import { Notice, QueryView, Screen } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useTraining } from "@/hooks/use-training";
import { translateMessage, useTranslation } from "@/lib/i18n";
import { type QueuedWrite, useRefusedWrites } from "@/lib/outbox";

import { blankDraft, plannedDraft, refusedDraft } from "./draft";
import { changesBetween } from "./effort-form";
import { EffortScreen } from "./effort-screen";
import { logging } from "./use-saving";

/** It keeps its id, source and samples, unless those were too much for the server. */
function RefusedForm({
  write,
  user,
}: {
  write: QueuedWrite & { name: "logWorkout" };
  user: User;
}): ReactElement {
  const { t } = useTranslation("completed");
  const isTooLarge = write.refusal?.error === "too_large";
  const recording = { ...write.input.body, ...(isTooLarge && { samples: undefined }) };
  const reason = translateMessage(write.refusal?.message ?? "");
  return (
    <EffortScreen
      title={t("form.correctTitle")}
      draft={refusedDraft(recording, user)}
      origin={recording.source === "manual" ? undefined : "recorded"}
      writeOf={(entry) => logging({ ...recording, ...entry, asPlanned: undefined })}
    >
      <Notice
        title={t("form.refusedTitle")}
        message={isTooLarge ? `${reason} ${t("form.withoutSamples")}` : reason}
      />
    </EffortScreen>
  );
}

/** Log workout. With `plannedId` it is Mark done, and with `refused` it mends that queued write. */
export function LogScreen(): ReactElement {
  const { t } = useTranslation("completed");
  const { plannedId, refused } = useLocalSearchParams<{ plannedId?: string; refused?: string }>();
  const me = useApiQuery("getMe");
  const { plan, setting } = useTraining();
  // One id for the screen's life, so that a second tap cannot log a second workout.
  const [id] = useState(randomUUID);
  const [mended] = useState(useRefusedWrites().find((write) => String(write.id) === refused));
  const planned = plan.data && plannedId ? findPlanned(plan.data, plannedId) : undefined;

  if (!me.data || !setting || (plannedId && !plan.data)) {
    return (
      <Screen title={t(plannedId ? "form.doneTitle" : "form.logTitle")} back>
        <QueryView<unknown> query={me.data ? plan : me} skeleton={[140, 80, 80]}>
          {() => null}
        </QueryView>
      </Screen>
    );
  }
  if (mended?.name === "logWorkout") return <RefusedForm write={mended} user={me.data} />;

  const due = planned && planned.date <= setting.today ? planned : undefined;
  const obstacle = planned ? "ahead" : "missing";
  return (
    <EffortScreen
      title={t(due ? "form.doneTitle" : "form.logTitle")}
      subtitle={due && t("form.doneSubtitle")}
      draft={due ? plannedDraft(due, setting) : blankDraft(me.data)}
      origin={due && "planned"}
      writeOf={(entry, draft) => {
        const asPlanned = due && Object.keys(changesBetween(draft, entry)).length === 0;
        return logging({ ...entry, id, source: "manual", plannedId: due?.id, asPlanned });
      }}
    >
      {plannedId && !due ? (
        <Notice tone="info" title={t(`form.${obstacle}Title`)} message={t(`form.${obstacle}`)} />
      ) : null}
    </EffortScreen>
  );
}
