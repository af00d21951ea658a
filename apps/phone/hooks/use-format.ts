import { useMemo } from "react";

import { deviceTimeZone } from "@/utils/device-time-zone";
import { createFormat, type Format } from "@/utils/format";

import { useMe } from "./use-me";

export type { Format };

export function useFormat(): Format {
  const { units = "metric", timeZone = deviceTimeZone() } = useMe() ?? {};
  return useMemo(() => createFormat(units, timeZone), [units, timeZone]);
}
