import type { Session } from "@tlp/core";
import { useState } from "react";
import type { FieldValues } from "react-hook-form";

import type { SchemaForm } from "@/hooks/use-schema-form";
import { ApiError } from "@/lib/api";
import { messageOf, useTranslation } from "@/lib/i18n";
import { attemptSignIn } from "@/lib/session";

const FIELD_OF_REFUSAL: Record<string, string> = { wrong_password: "password", email_taken: "email" };

interface SessionButton {
  label: string;
  busy: boolean;
  onPress: () => Promise<void>;
}

/** The button of a form that ends in a session. After a time-out it reads "Retry". */
export function useSessionButton<Values extends FieldValues, Output>(
  form: SchemaForm<Values, Output>,
  label: string,
  requestSession: (values: Output) => Promise<Session>,
): SessionButton {
  const { t } = useTranslation();
  const [timedOut, setTimedOut] = useState(false);

  const onPress = form.submit(async (values) => {
    setTimedOut(false);
    try {
      await attemptSignIn(() => requestSession(values));
    } catch (failure) {
      if (!(failure instanceof ApiError)) throw failure;
      setTimedOut(failure.error === "timeout");
      form.showProblem({
        field: FIELD_OF_REFUSAL[failure.error] ?? failure.field ?? "",
        message: messageOf(failure),
      });
    }
  });

  return { label: timedOut ? t("action.retry") : label, busy: form.formState.isSubmitting, onPress };
}
