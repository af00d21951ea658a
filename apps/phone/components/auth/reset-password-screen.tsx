import { resetSchema } from "@tlp/core";
import { type ReactElement, useState } from "react";

import { Button, FormError, Screen } from "@/components/ui";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { useTranslation } from "@/lib/i18n";
import { goBack } from "@/lib/navigation";
import { setPassword } from "@/lib/sign-in/set-password";

import { PasswordField } from "./credential-fields";
import { CodeField, CodeRequestForm, NewCodeButton } from "./mailed-code";
import { useSessionButton } from "./use-session-button";

function NewPassword({ email, onBack }: { email: string; onBack: () => void }): ReactElement {
  const { t } = useTranslation("auth");
  const form = useSchemaForm(resetSchema.omit({ email: true }), { code: "", password: "" });
  const button = useSessionButton(form, t("reset.action"), (values) =>
    setPassword("resetPassword", { email, ...values }),
  );

  return (
    <Screen title={t("code.title")} subtitle={t("code.subtitle", { email })} back={onBack}>
      <CodeField control={form.control} name="code" />
      <PasswordField
        isNew
        control={form.control}
        name="password"
        label={t("reset.newPassword")}
        onSubmitEditing={button.onPress}
      />
      <FormError control={form.control} />
      <Button className="mt-2" {...button} />
      <NewCodeButton request="requestReset" email={email} />
    </Screen>
  );
}

export function ResetPasswordScreen(): ReactElement {
  const { t } = useTranslation("auth");
  const [{ email, expectsCode }, setStep] = useState({ email: "", expectsCode: false });

  if (expectsCode) return <NewPassword email={email} onBack={() => setStep({ email, expectsCode: false })} />;
  return (
    <Screen title={t("reset.title")} subtitle={t("reset.subtitle")} back={() => goBack("/sign-in")}>
      <CodeRequestForm
        request="requestReset"
        email={email}
        onCodeExpected={(typed) => setStep({ email: typed, expectsCode: true })}
      />
    </Screen>
  );
}
