import { type ReactElement, useState } from "react";

import { Button, Row, Sheet, showSnackbar, Text } from "@/components/ui";
import { saveFile } from "@/lib/export/save-file";
import { useTranslation } from "@/lib/i18n";
import { log } from "@/lib/log";
import { logReport } from "@/lib/log/report";

/** Shows the device log, so that the athlete sees all of what they share. */
export function LogRow(): ReactElement {
  const { t } = useTranslation("settings");
  const [report, setReport] = useState<string>();

  function share(text: string): void {
    setReport(undefined);
    saveFile("training-load-planner-log.txt", text, "text/plain").catch((error: unknown) => {
      log.write("log not shared", error);
      showSnackbar(t("log.notShared"));
    });
  }

  return (
    <>
      <Row
        icon="bug-outline"
        label={t("log.title")}
        detail={t("log.detail")}
        onPress={() => logReport().then(setReport)}
      />
      {report && (
        <Sheet
          title={t("log.title")}
          onClose={() => setReport(undefined)}
          footer={<Button label={t("log.share")} onPress={() => share(report)} />}
        >
          <Text tone="secondary">{t("log.about")}</Text>
          <Text selectable variant="caption" tone="muted">
            {report}
          </Text>
        </Sheet>
      )}
    </>
  );
}
