import type { User } from "@tlp/core";
import { Redirect, useLocalSearchParams } from "expo-router";
import { type ReactElement, useState } from "react";

import {
  changesTo,
  fieldsOf,
  HeartRateHelp,
  isTopic,
  ProfileFields,
  type Topic,
  useProfileForm,
} from "@/components/profile";
import { useSaveProfile } from "@/components/thresholds";
import { Button, FormError, QueryView, Screen, showSnackbar } from "@/components/ui";
import { useApiQuery } from "@/hooks/use-api";
import { useLeaveGuard } from "@/hooks/use-leave-guard";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";

export const backToSettings = (): void => goBack("/settings");

function ProfileEditor({ topic, user }: { topic: Topic; user: User }): ReactElement {
  const { t } = useTranslation(["profile", "settings", "common"]);
  // Edits are told from what the form opened with, so a refresh meanwhile is neither undone nor misread.
  const [opened] = useState(user);
  const fields = fieldsOf(topic, opened);
  const form = useProfileForm(fields, opened, opened.units);
  const release = useLeaveGuard(form.formState.isDirty);
  const saveProfile = useSaveProfile(user);

  const save = form.submit(async (values) => {
    const change = changesTo(opened, values);
    if (Object.keys(change).length > 0) {
      // The short answer would count again once every sport is emptied.
      const shortAnswer = change.background && { weeklyHours: null, longestRunMin: null };
      if (!(await saveProfile({ ...change, ...shortAnswer }))) return;
      showSnackbar(t("settings:saved"));
    }
    release();
    backToSettings();
  });

  return (
    <Screen
      title={t(`topic.${topic}.name`)}
      subtitle={t(`topic.${topic}.subtitle`)}
      back={backToSettings}
      footer={
        <>
          <FormError control={form.control} />
          <Button label={t("common:action.save")} busy={form.formState.isSubmitting} onPress={save} />
        </>
      }
    >
      <ProfileFields control={form.control} fields={fields} athlete={opened} units={opened.units} />
      {topic === "heart" && <HeartRateHelp form={form} />}
    </Screen>
  );
}

export function ProfileEditorScreen(): ReactElement {
  const { t } = useTranslation("profile");
  const { topic } = useLocalSearchParams<{ topic: string }>();
  const me = useApiQuery("getMe");
  if (!isTopic(topic)) return <Redirect href="/settings" />;
  if (me.data) return <ProfileEditor topic={topic} user={me.data} />;
  return (
    <Screen title={t(`topic.${topic}.name`)} back={backToSettings}>
      <QueryView query={me}>{() => null}</QueryView>
    </Screen>
  );
}
