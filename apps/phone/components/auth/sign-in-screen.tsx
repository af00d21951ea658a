import { loginSchema } from "@tlp/core";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { View } from "react-native";

import { LegalLinks } from "@/components/about";
import { Button, FormError, Notice, Screen } from "@/components/ui";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { call } from "@/lib/api";
import { useTranslation } from "@/lib/i18n";
import { useSession } from "@/lib/session";

import { Brand } from "./brand";
import { EmailField, PasswordField } from "./credential-fields";
import { PlatformSignIn } from "./platform-sign-in";
import { useSessionButton } from "./use-session-button";
import { useCanMailCodes } from "./use-sign-in-options";

export function SignInScreen(): ReactElement {
  const { t } = useTranslation("auth");
  const { expired, deleted } = useSession();
  const canReset = useCanMailCodes();
  const form = useSchemaForm(loginSchema, { email: "", password: "" });
  const button = useSessionButton(form, t("signIn.action"), (body) => call("login", { body }));

  return (
    <Screen title={t("signIn.title")} subtitle={t("signIn.subtitle")} bar={<Brand />}>
      {expired && <Notice tone="info" message={t("signIn.expired")} />}
      {deleted && <Notice tone="done" message={t("signIn.deleted")} />}
      <EmailField control={form.control} name="email" onSubmitEditing={() => form.setFocus("password")} />
      <PasswordField control={form.control} name="password" onSubmitEditing={button.onPress} />
      <FormError control={form.control} />
      <Button className="mt-2" {...button} />
      {canReset && (
        <Button
          small
          variant="text"
          label={t("signIn.forgot")}
          onPress={() => router.push("/reset-password")}
        />
      )}
      <PlatformSignIn />
      <View className="grow justify-end gap-1">
        <Button variant="quiet" label={t("signIn.signUp")} onPress={() => router.push("/sign-up")} />
        <LegalLinks />
      </View>
    </Screen>
  );
}
