import { useApiQuery } from "@/hooks/use-api";
import type { Reply } from "@/lib/api";

const RETRY_MS = 5000;

/** Undefined until the server has answered, and it is asked until it does. */
export const useSignInOptions = (): Reply<"signInOptions"> | undefined =>
  useApiQuery("signInOptions", undefined, {
    refetchInterval: ({ state }) => (state.status === "error" ? RETRY_MS : false),
  }).data;

/** True unless the server has said that it sends no mail. */
export const useCanMailCodes = (): boolean => useSignInOptions()?.passwordReset !== false;
