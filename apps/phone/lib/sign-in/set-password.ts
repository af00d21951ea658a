import type { Session } from "@tlp/core";

import { ApiError, call, callAny, type CleanInput, isNetworkTrouble } from "@/lib/api";
import { i18n } from "@/lib/i18n";

/** How the server answers a repeat of a call that worked. */
const REFUSAL_OF_REPEAT = { register: "email_taken", resetPassword: "wrong_code" } as const;

/** The address whose last try got no answer, and so may have worked. */
let unanswered: string | undefined;

/** Creates an account or resets its password, and signs in. Trying again after a lost reply does the same. */
export async function setPassword<Name extends keyof typeof REFUSAL_OF_REPEAT>(
  name: Name,
  body: CleanInput<Name>["body"],
): Promise<Session> {
  const { email, password } = body as CleanInput<"register">["body"];
  try {
    return (await callAny(name, { body })) as Session;
  } catch (failure) {
    if (!(failure instanceof ApiError)) throw failure;
    const reworded = (message: string): ApiError => new ApiError(failure.status, { ...failure, message });

    if (isNetworkTrouble(failure) || failure.status >= 500) {
      unanswered = email;
      throw name === "resetPassword" ? reworded(i18n.t("auth:reset.unconfirmed")) : failure;
    }
    if (unanswered !== email || failure.error !== REFUSAL_OF_REPEAT[name]) throw failure;
    return call("login", { body: { email, password } }).catch((refusal: ApiError) => {
      if (refusal.error !== "wrong_password") throw refusal;
      throw name === "resetPassword" ? reworded(i18n.t("auth:reset.maybeUsed")) : failure;
    });
  }
}
