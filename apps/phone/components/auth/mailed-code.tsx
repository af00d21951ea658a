import { resetRequestSchema } from "@tlp/core";
import type { ReactElement } from "react";
import type { FieldValues } from "react-hook-form";

import { Button, FieldError, FormError, showSnackbar, TextField, type TextFieldProps } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { useSchemaForm } from "@/hooks/use-schema-form";
import { call } from "@/lib/api";
import { messageOf, useTranslation } from "@/lib/i18n";

import { EmailField } from "./credential-fields";

interface CodeRequest {
  /** The call that mails the code. */
  request: "requestReset" | "requestDeletionCode";
  email: string;
}

interface CodeRequestFormProps extends CodeRequest {
  onCodeExpected(email: string): void;
}

export function CodeRequestForm({ request, email, onCodeExpected }: CodeRequestFormProps): ReactElement {
  const { t } = useTranslation("auth");
  const form = useSchemaForm(resetRequestSchema, { email });
  const send = form.submit(async (body) => {
    await call(request, { body });
    onCodeExpected(body.email);
  });

  return (
    <>
      <EmailField control={form.control} name="email" returnKeyType="send" onSubmitEditing={send} />
      <FormError control={form.control} />
      <Button className="mt-2" label={t("code.send")} busy={form.formState.isSubmitting} onPress={send} />
      <Button
        small
        variant="text"
        label={t("code.have")}
        onPress={form.submit((body) => onCodeExpected(body.email))}
      />
    </>
  );
}

export function CodeField<Values extends FieldValues, Output>(
  props: Omit<TextFieldProps<Values, Output>, "label">,
): ReactElement {
  const { t } = useTranslation("auth");
  return <TextField label={t("code.label")} keypad="code" autoComplete="one-time-code" {...props} />;
}

export function NewCodeButton({ request, email }: CodeRequest): ReactElement {
  const { t } = useTranslation("auth");
  const { mutate, isPending, error } = useApiMutation(request, {
    onSuccess: () => showSnackbar(t("code.sentAgain")),
  });
  return (
    <>
      <Button
        small
        variant="text"
        label={t("code.again")}
        busy={isPending}
        onPress={() => mutate({ body: { email } })}
      />
      {error && <FieldError message={messageOf(error)} />}
    </>
  );
}
