import type { ReactElement } from "react";
import { Linking, View } from "react-native";

import { Button, confirm, FieldError, RowGroup, Section, showSnackbar, Text, Toggle } from "@/components/ui";
import { useApiMutation, useApiQuery } from "@/hooks/use-api";
import { serverAddress } from "@/lib/api";
import { messageOf, useTranslation } from "@/lib/i18n";

function FeedAddress({ path }: { path: string }): ReactElement {
  const { t } = useTranslation("files");
  const address = `${serverAddress() || globalThis.location?.origin}${path}`;
  const subscribe = (): Promise<unknown> =>
    Linking.openURL(address.replace(/^https?/, "webcal")).catch(() => showSnackbar(t("calendar.noApp")));
  return (
    <View className="gap-3 py-4">
      <View className="rounded-2xl bg-inset p-3">
        <Text selectable variant="small">
          {address}
        </Text>
      </View>
      <Text variant="small" tone="muted">
        {t("calendar.how")}
      </Text>
      <Button small variant="quiet" label={t("calendar.subscribe")} onPress={subscribe} />
    </View>
  );
}

export function CalendarFeedSection(): ReactElement {
  const { t } = useTranslation("files");
  const path = useApiQuery("getCalendarFeed").data?.path;
  const open = useApiMutation("openCalendarFeed");
  const revoke = useApiMutation("revokeCalendarFeed");
  const { error, isPending } = path ? revoke : open;

  async function askToRevoke(): Promise<void> {
    const question = {
      title: t("calendar.revokeTitle"),
      message: t("calendar.revokeMessage"),
      confirmLabel: t("calendar.revoke"),
      destructive: true,
    };
    if (await confirm(question)) revoke.mutate();
  }

  return (
    <Section title={t("calendar.title")}>
      <RowGroup>
        <Toggle
          icon="calendar-outline"
          label={t("calendar.toggle")}
          detail={t("calendar.detail")}
          value={Boolean(path)}
          disabled={isPending}
          onChange={(isOn) => (isOn ? open.mutate() : askToRevoke())}
        />
        {path ? <FeedAddress path={path} /> : null}
      </RowGroup>
      {error && <FieldError message={messageOf(error)} />}
    </Section>
  );
}
