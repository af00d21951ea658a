import { router } from "expo-router";
import type { ReactElement } from "react";

import { Button, IconButton } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

export function ImportButton({ labelled }: { labelled?: boolean }): ReactElement {
  const { t } = useTranslation("files");
  const props = {
    icon: "cloud-upload-outline",
    label: t("import.open"),
    onPress: () => router.navigate("/import"),
  } as const;
  return labelled ? <Button small variant="quiet" {...props} /> : <IconButton filled {...props} />;
}
