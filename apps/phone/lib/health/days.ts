import { addDays, type DailyHealth, type IsoDate, startOfLocalDay } from "@tlp/core";

import { deviceTimeZone } from "@/utils/device-time-zone";

/** It runs to the coming midnight, not to now, or a record that spans the whole day would be prorated. */
export function wholeDays(from: IsoDate, to: IsoDate): { startDate: Date; endDate: Date } {
  return {
    startDate: startOfLocalDay(from, deviceTimeZone()),
    endDate: startOfLocalDay(addDays(to, 1), deviceTimeZone()),
  };
}

/** A zero is the stores' way of saying that nothing was measured. */
export function joinDays(steps: Map<IsoDate, number>, restHr: Map<IsoDate, number>): DailyHealth[] {
  return [...new Set([...steps.keys(), ...restHr.keys()])]
    .sort()
    .map((date) => ({
      date,
      steps: Math.round(steps.get(date) ?? 0),
      restHr: Math.round(restHr.get(date) ?? 0) || null,
    }))
    .filter((day) => day.steps > 0 || day.restHr !== null);
}
