import { registerSchema } from "@tlp/core";
import type { ReactElement } from "react";

import { LegalAgreement } from "@/components/about";
import { Button, FormError, Screen } from "@/components/ui";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { setPassword } from "@/lib/sign-in/set-password";

import { EmailField, PasswordField } from "./credential-fields";
import { PlatformSignIn } from "./platform-sign-in";
import { useSessionButton } from "./use-session-button";

export function SignUpScreen(): ReactElement {
  const { t } = useTranslation("auth");
  const form = useSchemaForm(registerSchema, { email: "", password: "" });
  const button = useSessionButton(form, t("signUp.action"), (body) => setPassword("register", body));

  return (
    <Screen title={t("signUp.title")} subtitle={t("signUp.subtitle")} back={() => goBack("/sign-in")}>
      <EmailField control={form.control} name="email" onSubmitEditing={() => form.setFocus("password")} />
      <PasswordField isNew control={form.control} name="password" onSubmitEditing={button.onPress} />
      <FormError control={form.control} />
      <Button className="mt-2" {...button} />
      <PlatformSignIn />
      <LegalAgreement />
    </Screen>
  );
}
