import {
  backgroundOf,
  blankable,
  formatMinSec,
  type Guidance,
  KG_PER_POUND,
  METRES_PER_MILE,
  METRES_PER_YARD,
  type Profile,
  PROFILE_RANGES,
  profileSchema,
  type Sport,
  SPORTS,
  typedNumber,
  typedPace,
  type Units,
  type User,
} from "@tlp/core";
import { z } from "zod";

import { sportsAskedIn } from "./asked-sports";
import { backgroundReader, type BackgroundTexts, backgroundTexts } from "./background-draft";

/** A profile as it stands in the form: figures are text, in the athlete's own units. */
export interface Draft {
  sports: Sport[];
  birthYear: string;
  weightKg: string;
  restHr: string;
  maxHr: string;
  thresholdHr: string;
  ftpW: string;
  thresholdPaceSecPerKm: string;
  swimPaceSecPer100m: string;
  defaultGuidance: Guidance;
  /** Empty for a sport that has the default. */
  guidanceBySport: Record<Sport, Guidance | "">;
  thresholdHrBySport: Record<Sport, string>;
  background: Record<Sport, BackgroundTexts>;
  crossTraining: Sport[];
  daysPerWeek: number | null;
  longDay: number | null;
  restDay: number | null;
  timeZone: string;
}
export type DraftField = keyof Draft;
export type Stored = Pick<User, DraftField | "weeklyHours" | "longestRunMin">;

export const CONVERTED_FIELDS = ["weightKg", "thresholdPaceSecPerKm", "swimPaceSecPer100m"] as const;
type ConvertedField = (typeof CONVERTED_FIELDS)[number];

const isConverted = (field: DraftField): field is ConvertedField =>
  CONVERTED_FIELDS.includes(field as ConvertedField);

/** The imperial figure for one of the stored, metric unit. */
const IMPERIAL_SCALE: Record<ConvertedField, number> = {
  weightKg: 1 / KG_PER_POUND,
  thresholdPaceSecPerKm: METRES_PER_MILE / 1000,
  swimPaceSecPer100m: METRES_PER_YARD,
};

function textOf(field: ConvertedField, stored: number | null, units: Units): string {
  if (stored === null) return "";
  const value = units === "metric" ? stored : stored * IMPERIAL_SCALE[field];
  return field === "weightKg" ? String(Number(value.toFixed(1))) : formatMinSec(value);
}

function readerOf(field: ConvertedField, units: Units): z.ZodType<number | null | undefined> {
  if (units === "metric") return profileSchema.shape[field];
  const scale = IMPERIAL_SCALE[field];
  const { min, max } = PROFILE_RANGES[field];
  const range = { min: Math.ceil(min * scale), max: Math.floor(max * scale) };
  return field === "weightKg"
    ? typedNumber({ ...range, unit: "lb" }).transform((pounds) => Number((pounds / scale).toFixed(3)))
    : blankable(
        typedPace({ ...range, per: field === "swimPaceSecPer100m" ? "100yd" : "mi" }).transform((seconds) =>
          Math.round(seconds / scale),
        ),
      );
}

/** What is shown is rounded, so text that was not edited must give back the stored value itself. */
function keepingUnedited(field: ConvertedField, stored: number | null, units: Units): z.ZodType {
  return z.string().transform((typed, context) => {
    if (stored !== null && typed.trim() === textOf(field, stored, units)) return stored;
    const { data, error } = readerOf(field, units).safeParse(typed);
    for (const { message } of error?.issues ?? []) context.addIssue(message);
    return data;
  });
}

const eachSport = <Value>(valueOf: (sport: Sport) => Value): Record<Sport, Value> =>
  Object.fromEntries(SPORTS.map((sport) => [sport, valueOf(sport)])) as Record<Sport, Value>;

const withoutBlanks = (texts: Record<Sport, string>): object =>
  Object.fromEntries(Object.entries(texts).filter(([, text]) => text.trim()));

function fieldReader(field: DraftField, stored: Stored, units: Units): z.ZodType {
  if (isConverted(field)) return keepingUnedited(field, stored[field], units);
  if (field === "background") return backgroundReader(sportsAskedIn(field, stored));
  const isBySport = field === "guidanceBySport" || field === "thresholdHrBySport";
  return isBySport ? z.preprocess(withoutBlanks, profileSchema.shape[field]) : profileSchema.shape[field];
}

export function draftOf(stored: Stored, units: Units): Draft {
  const text = (value?: number | null): string => String(value ?? "");
  return {
    sports: stored.sports,
    birthYear: text(stored.birthYear),
    weightKg: textOf("weightKg", stored.weightKg, units),
    restHr: text(stored.restHr),
    maxHr: text(stored.maxHr),
    thresholdHr: text(stored.thresholdHr),
    ftpW: text(stored.ftpW),
    thresholdPaceSecPerKm: textOf("thresholdPaceSecPerKm", stored.thresholdPaceSecPerKm, units),
    swimPaceSecPer100m: textOf("swimPaceSecPer100m", stored.swimPaceSecPer100m, units),
    defaultGuidance: stored.defaultGuidance,
    guidanceBySport: eachSport((sport) => stored.guidanceBySport[sport] ?? ""),
    thresholdHrBySport: eachSport((sport) => text(stored.thresholdHrBySport[sport])),
    background: eachSport((sport) =>
      backgroundTexts(backgroundOf(stored).find((one) => one.sport === sport)),
    ),
    crossTraining: stored.crossTraining,
    daysPerWeek: stored.daysPerWeek,
    longDay: stored.longDay,
    restDay: stored.restDay,
    timeZone: stored.timeZone,
  };
}

/** Reads these fields of a draft into the metric figures that the API takes. */
export function draftSchema(
  fields: readonly DraftField[],
  stored: Stored,
  units: Units,
): z.ZodType<Partial<Profile>, Draft> {
  const readers = fields.map((field) => [field, fieldReader(field, stored, units)]);
  return z.object(Object.fromEntries(readers)) as unknown as z.ZodType<Partial<Profile>, Draft>;
}

/** The same figure in other units. Text that cannot be read stays as it is. */
export function convertText(field: ConvertedField, typed: string, from: Units, to: Units): string {
  const value = readerOf(field, from).safeParse(typed).data;
  return value == null ? typed : textOf(field, value, to);
}

/** Only what differs from the stored profile, as an untouched form would give it. */
export function changesTo(stored: Stored, edited: Partial<Profile>): Partial<Profile> {
  const untouched = draftOf(stored, "metric");
  const differs = ([field, value]: [DraftField, unknown]): boolean =>
    JSON.stringify(value) !==
    JSON.stringify(fieldReader(field, stored, "metric").safeParse(untouched[field]).data);
  return Object.fromEntries((Object.entries(edited) as [DraftField, unknown][]).filter(differs));
}
