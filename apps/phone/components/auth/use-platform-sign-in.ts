import { useMutation } from "@tanstack/react-query";
import type { IdentityProvider } from "@tlp/core";

import { showSnackbar } from "@/components/ui";
import { ApiError, call, type Input } from "@/lib/api";
import { messageOf, useTranslation } from "@/lib/i18n";
import { log } from "@/lib/log";
import { attemptSignIn } from "@/lib/session";
import { findPlatformSignIn } from "@/lib/sign-in/platform";

import { useSignInOptions } from "./use-sign-in-options";

interface PlatformSignInControl {
  /** Undefined when this platform has no sign-in, or the server is not set up for it. */
  provider?: IdentityProvider;
  start: () => void;
  busy: boolean;
  error?: string;
}

/** Signs in with Apple or Google, or adds that sign-in to the account that is open. */
export function usePlatformSignIn(purpose: "signIn" | "link"): PlatformSignInControl {
  const { t } = useTranslation("auth");
  const options = useSignInOptions();
  const platform = options && findPlatformSignIn(options);

  async function prove(): Promise<Input<"platformLogin"> | undefined> {
    const { nonce } = await call("createNonce");
    const identity = await platform?.identify(nonce);
    return platform && identity && { body: { ...identity, provider: platform.provider, nonce } };
  }

  const signIn = (): Promise<void> =>
    attemptSignIn(() => prove().then((proof) => proof && call("platformLogin", proof)));

  async function link(): Promise<void> {
    const proof = await prove();
    if (!proof) return;
    await call("linkPlatform", proof);
    showSnackbar(t("platform.linked"));
  }

  const { mutate, isPending, error } = useMutation({
    mutationFn: purpose === "signIn" ? signIn : link,
    onError: (failure) => log.write("platform sign-in failed", failure),
  });

  const reason = error instanceof ApiError ? messageOf(error) : t("platform.failed");
  return {
    provider: platform?.provider,
    start: () => mutate(),
    busy: isPending,
    error: error ? reason : undefined,
  };
}
