import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { View } from "react-native";

import { confirm, FieldError, Row, showSnackbar } from "@/components/ui";
import { ApiError } from "@/lib/api";
import { exportAccount } from "@/lib/export/export-account";
import { i18n, messageOf, useTranslation } from "@/lib/i18n";
import { log } from "@/lib/log";
import { countUnsentWrites, sendQueuedWrites } from "@/lib/outbox";
import { useSession } from "@/lib/session";

const acceptsGaps = (count: number): Promise<boolean> =>
  confirm({
    title: i18n.t("account:unsent", { count }),
    message: i18n.t("account:export.incomplete"),
    confirmLabel: i18n.t("account:export.confirm"),
  });

async function sendAndExport(): Promise<void> {
  const { token } = useSession.getState();
  await sendQueuedWrites();
  if (useSession.getState().token !== token) return;

  const unsent = countUnsentWrites();
  if (unsent > 0 && !(await acceptsGaps(unsent))) return;
  const name = await exportAccount();
  if (name) showSnackbar(i18n.t("account:export.done", { name }));
}

export function ExportRow(): ReactElement {
  const { t } = useTranslation("account");
  const { mutate, isPending, error } = useMutation<void, Error>({
    mutationFn: sendAndExport,
    onError: (failure) => log.write("export failed", failure),
  });

  return (
    <View className={error ? "pb-3" : undefined}>
      <Row
        icon="download-outline"
        label={t("export.label")}
        detail={t(isPending ? "export.busy" : "export.detail")}
        disabled={isPending}
        onPress={() => mutate()}
      />
      {error && <FieldError message={error instanceof ApiError ? messageOf(error) : t("export.notSaved")} />}
    </View>
  );
}
