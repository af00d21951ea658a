import {
  blankable,
  type Effort,
  effortSchema,
  formatMinSec,
  type IsoDate,
  isRide,
  lengthUnitFor,
  MAX_RECORDED_SEC,
  MAX_TYPED_MINUTES,
  paceIn,
  paceUnitFor,
  secPerKmFrom,
  type Sport,
  typedDate,
  type TypedNumber,
  typedNumber,
  typedPace,
  type User,
} from "@tlp/core";
import { DateTime } from "luxon";
import { z } from "zod";

import { dependentSchema } from "@/utils/dependent-schema";
import { distanceText, typedDistance } from "@/utils/typed-distance";
import { typedTime } from "@/utils/typed-time";

type TextName = "minutes" | "avgHr" | "distance" | "avgPowerW" | "pace" | "strokeRate" | "date" | "time";

type Average = number | null | undefined;

/** The form's fields, as typed. */
export type EffortValues = Record<TextName, string> & { sport: Sport };

/** What the form starts from. Only a new entry has no duration. */
export type Draft = Omit<Effort, "durationSec"> & { durationSec?: number };

export interface EffortRules extends Pick<User, "units" | "timeZone"> {
  draft: Draft;
  /** Measured by a device, and so not held to the limit for typed durations. */
  isRecorded?: boolean;
}

/** A pace follows from a distance, so it is asked for only without one. */
export function fieldsFor({
  sport,
  distance,
}: EffortValues): Record<"avgPowerW" | "pace" | "strokeRate", boolean> {
  return {
    avgPowerW: isRide(sport),
    pace: (sport === "run" || sport === "swim") && !distance.trim(),
    strokeRate: sport === "swim",
  };
}

/** The draft as text, in the units of `sport`. */
export function valuesOf({ draft, units, timeZone }: EffortRules, sport = draft.sport): EffortValues {
  const whole = (value?: number | null): string => (value ? String(Math.round(value)) : "");
  const start = DateTime.fromISO(draft.start, { zone: timeZone, locale: "en-US" });
  const pace = !draft.distanceM && draft.avgPaceSecPerKm;
  return {
    sport,
    minutes: whole(draft.durationSec && Math.max(1, draft.durationSec / 60)),
    avgHr: whole(draft.avgHr),
    distance: draft.distanceM ? distanceText(draft.distanceM, lengthUnitFor(sport, units)) : "",
    avgPowerW: whole(draft.avgPowerW),
    pace: pace ? formatMinSec(paceIn(paceUnitFor(sport, units), pace)) : "",
    strokeRate: whole(draft.strokeRate),
    date: start.toFormat("yyyy-MM-dd"),
    time: start.toFormat("HH:mm"),
  };
}

// Narrower than what a device may send, since a slip of the thumb is the likelier cause here.
const HEART_RATE = typedNumber({ min: 30, max: 250, unit: "bpm" });
const POWER = typedNumber({ min: 10, max: 2000, unit: "W" });
const STROKE_RATE = typedNumber({ min: 5, max: 150, unit: "spm" });
const PACE = typedPace({ min: 40, max: 1800 });
const DISTANCE = { minM: 20, maxM: 1_500_000 };
const CLOCK_SLACK_MS = 60_000;

function startOf(date: IsoDate, time: z.output<typeof typedTime>, timeZone: string): string {
  return DateTime.fromISO(date, { zone: timeZone }).set(time).toJSDate().toISOString();
}

function schemaFor(values: EffortValues, rules: EffortRules): z.ZodType<Effort> {
  const { draft, units, timeZone, isRecorded } = rules;
  const shown = valuesOf(rules, values.sport);
  const asked: Partial<Record<TextName, boolean>> = fieldsFor(values);
  const isUntouched = (name: TextName): boolean => values[name] === shown[name];

  /** A field that was left as shown, or not shown, keeps its exact value rather than the rounded text. */
  function field<Value>(name: TextName, kept: Value | undefined, typed: z.ZodType<Value>): z.ZodType<Value> {
    const isKept = kept !== undefined && (isUntouched(name) || asked[name] === false);
    return isKept ? z.unknown().transform(() => kept) : typed;
  }

  function average(name: TextName, kept: Average, typed: TypedNumber): z.ZodType<Average> {
    // A run's pace says nothing of the ride that was done in its place, but what a device measured stays.
    const isLeftOver = asked[name] === false && values.sport !== draft.sport && !isRecorded;
    return field(name, isLeftOver ? null : (kept ?? null), blankable(typed));
  }

  const maxMinutes = isRecorded ? MAX_RECORDED_SEC / 60 : MAX_TYPED_MINUTES;
  const seconds = typedNumber({ min: 1, max: maxMinutes, unit: "min" }).transform((min) =>
    Math.round(min * 60),
  );
  const pace = PACE.transform((sec) => Math.round(secPerKmFrom(paceUnitFor(values.sport, units), sec)));

  return z
    .object({
      sport: effortSchema.shape.sport,
      minutes: field("minutes", draft.durationSec, seconds),
      avgHr: average("avgHr", draft.avgHr, HEART_RATE),
      distance: average(
        "distance",
        draft.distanceM,
        typedDistance(lengthUnitFor(values.sport, units), DISTANCE),
      ),
      avgPowerW: average("avgPowerW", draft.avgPowerW, POWER),
      pace: average("pace", draft.avgPaceSecPerKm, pace),
      strokeRate: average("strokeRate", draft.strokeRate, STROKE_RATE),
      date: typedDate,
      time: typedTime,
    })
    .transform(({ minutes: durationSec, distance: distanceM, pace, date, time, ...averages }, context) => {
      const start = isUntouched("date") && isUntouched("time") ? draft.start : startOf(date, time, timeZone);
      if (start !== draft.start && Date.parse(start) > Date.now() + CLOCK_SLACK_MS) {
        const isLaterDay = startOf(date, { hour: 0, minute: 0 }, timeZone) > new Date().toISOString();
        const path = [isLaterDay ? "date" : "time"];
        context.addIssue({ code: "custom", path, message: "A workout cannot start in the future." });
      }
      // The draft's pace is void once the distance or the time that it came from has changed.
      const paceStands = distanceM
        ? isUntouched("distance") && isUntouched("minutes")
        : !(draft.distanceM && isUntouched("pace"));
      return { ...averages, start, durationSec, distanceM, avgPaceSecPerKm: paceStands ? pace : null };
    });
}

export const effortFormSchema = (rules: EffortRules): z.ZodType<Effort, EffortValues> =>
  dependentSchema((values: EffortValues) => schemaFor(values, rules));

/** The effort so far, for the live load. A field that cannot be read yet counts as empty. */
export function effortSoFar(values: EffortValues, rules: EffortRules): Effort | undefined {
  const parsed = schemaFor(values, rules).safeParse(values);
  if (parsed.success) return parsed.data;
  const { date, time } = valuesOf(rules);
  const unread = parsed.error.issues.map(({ path }) => [path[0], ""]);
  const readable = { ...values, ...Object.fromEntries(unread), date, time } as EffortValues;
  return schemaFor(readable, rules).safeParse(readable).data;
}

/** Just the fields that differ, so that a correction never freezes the ones that a later recording may fill. */
export function changesBetween(draft: Draft, effort: Effort): Partial<Effort> {
  const changed = Object.entries(effort).filter(
    ([name, value]) => (value ?? null) !== (draft[name as keyof Draft] ?? null),
  );
  return Object.fromEntries(changed);
}
