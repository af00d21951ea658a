import {
  blankable,
  eventDateProblem,
  type Goal,
  GOAL_DISTANCE_RANGE,
  type GoalInput,
  goalInputSchema,
  type IsoDate,
  lengthUnitFor,
  type Sport,
  TARGET_TIME_RANGE,
  type TypedNumber,
  typedRaceTime,
  type Units,
} from "@tlp/core";
import type { z } from "zod";

import { dependentSchema } from "@/utils/dependent-schema";
import { typedDistance } from "@/utils/typed-distance";

import { commonDistances } from "./common-distances";

/** The distance and the time hold the text as typed, under the names that the server's errors use. */
export type GoalValues = Omit<GoalInput, "distanceKm" | "targetTimeSec"> & {
  distanceKm: string;
  targetTimeSec: string;
};

/** From beyond the records to beyond the cut-offs. Each spans under sixty times, so "3:30" has only one reading. */
const SECONDS_PER_KM: Record<Sport, [fastest: number, slowest: number]> = {
  run: [90, 2400],
  triathlon: [60, 1200],
  bike: [45, 1200],
  mtb: [60, 1800],
  swim: [420, 7200],
  xcski: [90, 2400],
};

function targetTimeSchema(sport: Sport, distanceKm: number): TypedNumber {
  const { min, max } = TARGET_TIME_RANGE;
  const timeAt = (secPerKm: number): number =>
    Math.min(Math.max(60 * Math.round((secPerKm * distanceKm) / 60), min), max);
  const [fastest, slowest] = SECONDS_PER_KM[sport];
  return typedRaceTime({ min: timeAt(fastest), max: timeAt(slowest) });
}

function distanceSchema(sport: Sport, units: Units, saved?: Goal): z.ZodType<number> {
  const savedM = saved ? [saved.distanceKm * 1000] : [];
  return typedDistance(lengthUnitFor(sport, units), {
    minM: GOAL_DISTANCE_RANGE.min * 1000,
    maxM: GOAL_DISTANCE_RANGE.max * 1000,
    exact: [...savedM, ...commonDistances(sport, units).map(({ metres }) => metres)],
  }).transform((metres) => (saved && metres === savedM[0] ? saved.distanceKm : metres / 1000));
}

/** The target time as it is being read, and the pace that it means. */
export function targetIn(
  values: GoalValues,
  units: Units,
): { timeSec: number; secPerKm: number } | undefined {
  const km = distanceSchema(values.sport, units).safeParse(values.distanceKm).data;
  const timeSec = km && targetTimeSchema(values.sport, km).safeParse(values.targetTimeSec).data;
  return km && timeSec ? { timeSec, secPerKm: timeSec / km } : undefined;
}

/** `saved` is the goal being edited: a date left as it was is never refused, and a distance never rounded. */
export function goalFormSchema(units: Units, today: IsoDate, saved?: Goal): z.ZodType<GoalInput, GoalValues> {
  return dependentSchema(({ sport, distanceKm: typedKm }: GoalValues) => {
    const distanceKm = distanceSchema(sport, units, saved);
    const km = distanceKm.safeParse(typedKm).data;
    const schema = goalInputSchema.omit({ targetTimeSec: true }).extend({
      eventDate: goalInputSchema.shape.eventDate.superRefine((date, context) => {
        const problem = date !== saved?.eventDate && eventDateProblem(date, today);
        if (problem) context.addIssue(problem.message);
      }),
      distanceKm,
    });
    // A time can be read only once its distance can.
    return km === undefined
      ? schema
      : schema.extend({ targetTimeSec: blankable(targetTimeSchema(sport, km)) });
  });
}
