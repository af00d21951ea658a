import { QueryClientProvider } from "@tanstack/react-query";
import { type PropsWithChildren, type ReactElement, useEffect } from "react";

import { queryClient } from "@/lib/cache";
import { catchUpOnReturn } from "@/lib/reconnect";
import { restoreSession, useSession } from "@/lib/session";

import { AthleteProvider } from "./athlete-provider";

/** Opens the stored session with its cache and queue, and keeps them in step with the server. */
export function DataProvider({ children }: PropsWithChildren): ReactElement {
  useEffect(() => {
    if (useSession.getState().status === "loading") void restoreSession();
    return catchUpOnReturn();
  }, []);

  return (
    <QueryClientProvider client={queryClient}>
      <AthleteProvider>{children}</AthleteProvider>
    </QueryClientProvider>
  );
}
