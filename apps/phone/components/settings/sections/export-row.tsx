import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { View } from "react-native";

import { FieldError, Row } from "@/components/ui";
import { call } from "@/lib/api";
import { saveFile } from "@/lib/export/save-file";
import { messageOf, useTranslation } from "@/lib/i18n";
import { sendQueuedWrites } from "@/lib/outbox";

async function exportAccount(): Promise<void> {
  await sendQueuedWrites();
  await saveFile(
    "training-load-planner.json",
    JSON.stringify(await call("exportAccount")),
    "application/json",
  );
}

export function ExportRow(): ReactElement {
  const { t } = useTranslation("settings");
  const { mutate, isPending, error } = useMutation({ mutationFn: exportAccount });
  return (
    <View className={error ? "pb-3" : undefined}>
      <Row
        icon="download-outline"
        label={t("export.label")}
        detail={t(isPending ? "export.busy" : "export.detail")}
        disabled={isPending}
        onPress={() => mutate()}
      />
      {error && <FieldError message={messageOf(error)} />}
    </View>
  );
}
