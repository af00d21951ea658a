import type { UseQueryResult } from "@tanstack/react-query";
import {
  allowsSport,
  type Availability,
  type AvailabilityChange,
  type AvailabilityException,
  type exceptionSchema,
  type Sport,
} from "@tlp/core";
import type { z } from "zod";

import { showSnackbar } from "@/components/ui";
import { useApiMutation, useApiQuery } from "@/hooks/use-api";
import { useMe } from "@/hooks/use-me";
import { useToday } from "@/hooks/use-today";
import { usePlan } from "@/hooks/use-training";
import { useTranslation } from "@/lib/i18n";

export type TypedException = z.output<typeof exceptionSchema>;

/** Each save says what it started from, so that the server keeps what another device has changed since. */
export interface AvailabilityController {
  query: UseQueryResult<Availability>;
  /** All that the athlete's plan may hold. */
  sports: Sport[];
  saveWeek(weekdays: AvailabilityChange["weekdays"]): Promise<void>;
  /** Adds, changes or removes an exception: `after` takes the place of `before`. */
  replaceException(before?: AvailabilityException, after?: TypedException): Promise<void>;
}

export function useAvailability(): AvailabilityController {
  const { t } = useTranslation("availability");
  const query = useApiQuery("getAvailability");
  const user = useMe();
  const today = useToday();
  const goals = (useApiQuery("listGoals").data ?? []).filter(({ eventDate }) => eventDate >= today);
  const plan = usePlan();
  const saving = useApiMutation("saveAvailability");
  const updatingMe = useApiMutation("updateMe");
  const sports = [
    ...(user?.sports ?? []),
    ...(user?.crossTraining ?? []),
    ...goals.map(({ sport }) => sport),
  ];

  async function save(body: AvailabilityChange): Promise<void> {
    await saving.mutateAsync({ body });
    const { data } = await plan.refetch({ cancelRefetch: false });
    showSnackbar(t(data?.status === "stale" ? "savedStale" : "saved"));
  }

  return {
    query,
    sports,
    saveWeek: (weekdays) => save({ weekdays, base: { weekdays: query.data?.weekdays } }),
    async replaceException(before, after) {
      // A plan holds only the athlete's own sports, and an injured runner who ticks cycling expects rides.
      const takenUp = (after?.sports ?? []).filter((sport) => !allowsSport({ sports }, sport));
      if (user && after?.reason === "injury" && takenUp.length > 0) {
        await updatingMe.mutateAsync({ body: { sports: [...user.sports, ...takenUp] } });
      }
      await save({ exceptions: after ? [after] : [], base: { exceptions: before ? [before] : [] } });
    },
  };
}
