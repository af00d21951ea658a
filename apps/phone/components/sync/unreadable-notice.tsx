import { localDateOf } from "@tlp/core";
import type { ReactElement } from "react";

import { Button, confirm, Notice } from "@/components/ui";
import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { discardUnreadable, useUnreadableWrites } from "@/lib/outbox";

/** Names the days of the stored writes that cannot be read, so that the athlete knows what to enter again. */
export function UnreadableNotice(): ReactElement | null {
  const { t } = useTranslation("sync");
  const format = useFormat();
  const times = useUnreadableWrites();
  if (times.length === 0) return null;
  const dates = [...new Set(times.map((time) => localDateOf(time, format.timeZone)))].sort();

  async function discard(): Promise<void> {
    const agreed = await confirm({
      title: t("unreadable.confirmTitle"),
      message: t("refused.confirmMessage"),
      confirmLabel: t("refused.confirm"),
      destructive: true,
    });
    if (agreed) await discardUnreadable();
  }

  return (
    <Notice
      tone="danger"
      title={t("unreadable.title", { count: times.length })}
      message={t("unreadable.message", { dates: dates.map((date) => format.date(date)).join(", ") })}
    >
      <Button small variant="quiet" label={t("refused.discard")} onPress={discard} />
    </Notice>
  );
}
