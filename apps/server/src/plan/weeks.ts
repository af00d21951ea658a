import { addDays, dayOf, type Forecast, type PlanWeek, WEEKLY_GAIN } from "@tlp/core";

import type { PlanDocument } from "./document";
import type { Progress } from "./progress";

/** Each week's load and gain as they now stand: what was done so far, and the rest as written. */
export function weeksOf(plan: PlanDocument, progress: Progress, forecast: Forecast): PlanWeek[] {
  const days = [...progress.past, ...(forecast.days.length > 0 ? forecast.days : [progress.today])];
  const firstDay = dayOf(days[0]!.date);
  const indexOf = (date: string): number => dayOf(date) - firstDay;

  return plan.weeks.map(({ start, phase, limit }) => {
    const end = Math.min(indexOf(addDays(start, 6)), indexOf(plan.lastDate)) + 1;
    const load = days.slice(Math.max(0, indexOf(start)), end).reduce((total, day) => total + day.load, 0);
    // Counted from the plan's first day, since starting fitness is set on its eve and is no gain.
    const eve = Math.max(indexOf(start), indexOf(plan.firstDate)) - 1;
    const gain = (days[end - 1]?.fitness ?? 0) - (days[eve]?.fitness ?? 0);
    return { start, phase, load, gain, limit: gain < WEEKLY_GAIN.low ? limit : undefined };
  });
}
