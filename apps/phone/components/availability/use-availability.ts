import type { UseQueryResult } from "@tanstack/react-query";
import type { Availability, AvailabilityException } from "@tlp/core";

import { showSnackbar } from "@/components/ui";
import { useApiMutation, useApiQuery } from "@/hooks/use-api";
import { usePlan } from "@/hooks/use-training";
import { call } from "@/lib/api";
import { useTranslation } from "@/lib/i18n";

export interface AvailabilityController {
  query: UseQueryResult<Availability>;
  saveWeek(weekdays: Availability["weekdays"]): Promise<void>;
  /** Adds, changes or removes an exception: `after` takes the place of `before`. */
  replaceException(before?: AvailabilityException, after?: AvailabilityException): Promise<void>;
}

const isSame = (a: AvailabilityException, b?: AvailabilityException): boolean =>
  a.start === b?.start && a.end === b.end && a.reason === b.reason && a.maxMinutes === b.maxMinutes;

export function useAvailability(): AvailabilityController {
  const { t } = useTranslation("availability");
  const query = useApiQuery("getAvailability");
  const plan = usePlan();
  const saving = useApiMutation("saveAvailability");

  async function save(body: Partial<Availability>): Promise<void> {
    await saving.mutateAsync({ body });
    const { data } = await plan.refetch({ cancelRefetch: false });
    showSnackbar(t(data?.status === "stale" ? "savedStale" : "saved"));
  }

  return {
    query,
    saveWeek: (weekdays) => save({ weekdays }),
    async replaceException(before, after) {
      // The list is saved whole, so it must be the server's own, with whatever another phone has added.
      const { exceptions } = await call("getAvailability");
      const others = exceptions.filter((other) => !isSame(other, before) && !isSame(other, after));
      await save({ exceptions: after ? [...others, after] : others });
    },
  };
}
