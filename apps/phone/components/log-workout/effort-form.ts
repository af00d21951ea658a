import {
  type Activity,
  blankable,
  type Effort,
  effortSchema,
  formatMinSec,
  isRide,
  lengthUnitFor,
  MAX_RECORDED_SEC,
  MAX_TYPED_MINUTES,
  paceIn,
  paceUnitFor,
  secPerKmFrom,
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

import { guessOn, problemWithStart, startAt } from "./typed-start";

type TextName =
  "label" | "minutes" | "avgHr" | "distance" | "avgPowerW" | "pace" | "strokeRate" | "date" | "time";

type Average = number | null | undefined;

/** The form's fields, as typed. */
export type EffortValues = Record<TextName, string> & { sport: Activity; effort: number | null };

/** What the form gives. */
export type Entry = Effort & { startIsGuess?: boolean };

/** What the form starts from. Only a new entry has no duration. */
export type Draft = Omit<Entry, "durationSec"> & { durationSec?: number };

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

/** A run's pace says nothing of the swim that was done in its place, but what a device measured stays. */
const paceFor = (sport: Activity, { draft, isRecorded }: EffortRules): Average =>
  sport === draft.sport || isRecorded ? draft.avgPaceSecPerKm : null;

/** The draft as text, in the units of `sport`. */
export function valuesOf(rules: EffortRules, sport = rules.draft.sport): EffortValues {
  const { draft, units, timeZone } = rules;
  const whole = (value?: number | null): string => (value ? String(Math.round(value)) : "");
  const start = DateTime.fromISO(draft.start, { zone: timeZone, locale: "en-US" });
  const pace = !draft.distanceM && paceFor(sport, rules);
  return {
    sport,
    label: draft.label ?? "",
    effort: draft.effort ?? null,
    minutes: whole(draft.durationSec && Math.max(1, draft.durationSec / 60)),
    avgHr: whole(draft.avgHr),
    distance: draft.distanceM ? distanceText(draft.distanceM, lengthUnitFor(sport, units)) : "",
    avgPowerW: whole(draft.avgPowerW),
    pace: pace ? formatMinSec(paceIn(paceUnitFor(sport, units), pace)) : "",
    strokeRate: whole(draft.strokeRate),
    date: start.toFormat("yyyy-MM-dd"),
    time: draft.startIsGuess ? "" : start.toFormat("HH:mm"),
  };
}

// Narrower than what a device may send, since a slip of the thumb is the likelier cause here.
const HEART_RATE = typedNumber({ min: 30, max: 250, unit: "bpm" });
const POWER = typedNumber({ min: 10, max: 2000, unit: "W" });
const STROKE_RATE = typedNumber({ min: 5, max: 150, unit: "spm" });
const PACE = { min: 40, max: 1800 };
const DISTANCE = { minM: 20, maxM: 1_500_000 };

function schemaFor(values: EffortValues, rules: EffortRules): z.ZodType<Entry> {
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
    const isLeftOver = asked[name] === false && values.sport !== draft.sport && !isRecorded;
    return field(name, isLeftOver ? null : (kept ?? null), blankable(typed));
  }

  const maxMinutes = isRecorded ? MAX_RECORDED_SEC / 60 : MAX_TYPED_MINUTES;
  const seconds = typedNumber({ min: 1, max: maxMinutes, unit: "min" }).transform((min) =>
    Math.round(min * 60),
  );
  const per = paceUnitFor(values.sport, units);
  const pace = typedPace({ ...PACE, per }).transform((sec) => Math.round(secPerKmFrom(per, sec)));

  return z
    .object({
      sport: effortSchema.shape.sport,
      label: effortSchema.shape.label,
      effort: effortSchema.shape.effort,
      minutes: field("minutes", draft.durationSec, seconds),
      avgHr: average("avgHr", draft.avgHr, HEART_RATE),
      distance: average(
        "distance",
        draft.distanceM,
        typedDistance(lengthUnitFor(values.sport, units), DISTANCE),
      ),
      avgPowerW: average("avgPowerW", draft.avgPowerW, POWER),
      pace: average("pace", paceFor(values.sport, rules), pace),
      strokeRate: average("strokeRate", draft.strokeRate, STROKE_RATE),
      date: typedDate,
      time: draft.startIsGuess ? blankable(typedTime) : typedTime,
    })
    .transform(({ minutes: durationSec, distance: distanceM, pace, date, time, ...averages }, context) => {
      const isAsShown = isUntouched("date") && isUntouched("time");
      const typedStart = time ? startAt(date, time, timeZone) : guessOn(date, draft.start, timeZone);
      const start = isAsShown ? draft.start : typedStart;
      const problem = problemWithStart(start, Boolean(time) && !isAsShown, timeZone);
      if (problem) context.addIssue({ code: "custom", path: [problem.field], message: problem.message });
      // The draft's pace is void once the distance or the time that it came from has changed.
      const paceStands = distanceM
        ? isUntouched("distance") && isUntouched("minutes")
        : !(draft.distanceM && isUntouched("pace"));
      return {
        ...averages,
        start,
        startIsGuess: !time,
        durationSec,
        distanceM,
        avgPaceSecPerKm: paceStands ? pace : null,
      };
    });
}

export const effortFormSchema = (rules: EffortRules): z.ZodType<Entry, EffortValues> =>
  dependentSchema((values: EffortValues) => schemaFor(values, rules));

/** The effort so far, for the live load. A field that cannot be read yet counts as empty. */
export function effortSoFar(values: EffortValues, rules: EffortRules): Entry | undefined {
  const parsed = schemaFor(values, rules).safeParse(values);
  if (parsed.success) return parsed.data;
  const { date, time } = valuesOf(rules);
  const unread = parsed.error.issues.map(({ path }) => [path[0], ""]);
  const readable = { ...values, ...Object.fromEntries(unread), date, time } as EffortValues;
  return schemaFor(readable, rules).safeParse(readable).data;
}

/** Just the fields that differ, so that a correction never freezes the ones that a later recording may fill. */
export function changesBetween(draft: Draft, { startIsGuess, ...effort }: Entry): Partial<Effort> {
  const changed = Object.entries(effort).filter(
    ([name, value]) => (value ?? null) !== (draft[name as keyof Draft] ?? null),
  );
  return Object.fromEntries(changed);
}
