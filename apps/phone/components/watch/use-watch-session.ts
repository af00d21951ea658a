import { useEffect } from "react";

import { useSession } from "@/lib/session";
import { tellWatchOfSession, watchLink } from "@/lib/watch";

/** Runs whether or not anyone is signed in, so that no athlete's data stays on the watch after they have left. */
export function useWatchSession(): void {
  const account = useSession((session) => session.accountId);
  // An athlete whose session ran out has not left.
  const isSettled = useSession(({ status, expired }) => status !== "loading" && !expired);
  useEffect(
    () => (watchLink && isSettled ? tellWatchOfSession(watchLink, account) : undefined),
    [account, isSettled],
  );
}
