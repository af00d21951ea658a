import { codeLoginSchema } from "@tlp/core";
import { router } from "expo-router";
import { type ReactElement, useState } from "react";

import { Button, FormError, Section, Text } from "@/components/ui";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { call } from "@/lib/api";
import { useTranslation } from "@/lib/i18n";

import { CodeField, CodeRequestForm, NewCodeButton } from "./mailed-code";
import { useSessionButton } from "./use-session-button";
import { useCanMailCodes } from "./use-sign-in-options";

function CodeEntry({ email, onBack }: { email: string; onBack: () => void }): ReactElement {
  const { t } = useTranslation(["auth", "common"]);
  const form = useSchemaForm(codeLoginSchema.omit({ email: true }), { code: "" });
  const button = useSessionButton(form, t("common:action.continue"), ({ code }) =>
    call("codeLogin", { body: { email, code } }),
  );

  return (
    <>
      <Text tone="secondary">{t("code.subtitle", { email })}</Text>
      <CodeField control={form.control} name="code" onSubmitEditing={button.onPress} />
      <FormError control={form.control} />
      <Button {...button} />
      <NewCodeButton request="requestDeletionCode" email={email} />
      <Button small variant="text" label={t("code.otherAddress")} onPress={onBack} />
    </>
  );
}

/** Signs in by a mailed code, which also serves an account that has only a platform's sign-in. */
export function DeletionSignIn(): ReactElement {
  const { t } = useTranslation(["account", "auth"]);
  const canMail = useCanMailCodes();
  const [email, setEmail] = useState("");

  return (
    <Section title={t("deletion.proveTitle")}>
      {email ? (
        <CodeEntry email={email} onBack={() => setEmail("")} />
      ) : (
        <>
          <Text tone="secondary">{t(canMail ? "deletion.byCode" : "deletion.signInOnly")}</Text>
          {canMail ? (
            <CodeRequestForm request="requestDeletionCode" email="" onCodeExpected={setEmail} />
          ) : (
            <Button label={t("auth:signIn.action")} onPress={() => router.replace("/sign-in")} />
          )}
        </>
      )}
    </Section>
  );
}
