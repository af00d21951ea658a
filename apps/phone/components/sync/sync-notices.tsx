import type { ReactElement } from "react";
import { View } from "react-native";

import { Button, Notice, Text } from "@/components/ui";
import { useOnline } from "@/lib/api";
import { useTranslation } from "@/lib/i18n";
import { type QueuedWrite, useQueuedWrites, useQueueStalled, useRefusedWrites } from "@/lib/outbox";

import { UnreadableNotice } from "./unreadable-notice";
import { useRefusedWrite } from "./use-refused-write";

function RefusedNotice({ write, more }: { write: QueuedWrite; more: number }): ReactElement {
  const { t } = useTranslation(["sync", "common"]);
  const { title, reason, mend, retry, discard } = useRefusedWrite(write);
  return (
    <Notice tone="danger" title={title} message={reason}>
      <View className="flex-row flex-wrap gap-2">
        {mend && <Button small variant="quiet" className="grow" {...mend} />}
        {retry && (
          <Button small variant="quiet" className="grow" label={t("common:action.retry")} onPress={retry} />
        )}
        <Button small variant="quiet" className="grow" label={t("refused.discard")} onPress={discard} />
      </View>
      {more > 0 && (
        <Text variant="caption" tone="muted">
          {t("refused.more", { count: more })}
        </Text>
      )}
    </Notice>
  );
}

/** What the server has refused, one at a time, what cannot be read, and what is waiting for it. */
export function SyncNotices(): ReactElement {
  const { t } = useTranslation("sync");
  const online = useOnline();
  const stalled = useQueueStalled();
  const count = useQueuedWrites().length;
  const [refused, ...more] = useRefusedWrites();
  return (
    <>
      {refused && <RefusedNotice write={refused} more={more.length} />}
      <UnreadableNotice />
      {(!online || stalled) && (
        <Notice
          tone="info"
          title={t(online ? "stalled" : "offline.title")}
          message={count > 0 ? t("waiting", { count }) : t("offline.message")}
        />
      )}
    </>
  );
}
