import { localDateOf } from "@tlp/core";
import type { PropsWithChildren, ReactElement } from "react";

import { useApiQuery } from "@/hooks/use-api";
import { useClock } from "@/hooks/use-clock";
import { MeContext } from "@/hooks/use-me";
import { TodayContext } from "@/hooks/use-today";
import { useOnline } from "@/lib/api";
import { deviceTimeZone } from "@/utils/device-time-zone";

const PROBE_MS = 10_000;

/** Keeps the profile fresh. While the server is away, this read is also what notices its return. */
export function AthleteProvider({ children }: PropsWithChildren): ReactElement {
  const online = useOnline();
  const user = useApiQuery("getMe", undefined, { refetchInterval: online ? false : PROBE_MS }).data;
  const today = useClock(() => localDateOf(new Date(), user?.timeZone ?? deviceTimeZone()));
  return (
    <MeContext value={user}>
      <TodayContext value={today}>{children}</TodayContext>
    </MeContext>
  );
}
