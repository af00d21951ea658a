import { useMemo } from "react";

import { createFormat, type Format } from "@/utils/format";

import { useMe } from "./use-me";

export type { Format };

export function useFormat(): Format {
  const { units = "metric", timeZone = "local" } = useMe() ?? {};
  return useMemo(() => createFormat(units, timeZone), [units, timeZone]);
}
