import { DateTime } from "luxon";
import { z } from "zod";

import type { IsoDate } from "../calendar";
import { MAX_TYPED_CHARS } from "./readings";

const FORMATS = [
  "yyyy M d",
  "d M yyyy",
  "M d yyyy",
  "d MMM yyyy",
  "d MMMM yyyy",
  "MMM d yyyy",
  "MMMM d yyyy",
];
const EARLIEST = "1970-01-01";
const LATEST = "2100-12-31";
const CLEAN = z.iso.date();

function readingsOf(typed: string): IsoDate[] {
  const words = typed
    .replace(/(\d)(st|nd|rd|th)\b/i, "$1")
    .replace(/[\s,./-]+/g, " ")
    .trim();
  // Nobody writes the month first with points.
  const formats = typed.includes(".") ? FORMATS.filter((format) => format !== "M d yyyy") : FORMATS;
  const dates = formats.map((format) => DateTime.fromFormat(words, format, { locale: "en-US", zone: "utc" }));
  return [...new Set(dates.flatMap((date) => date.toISODate() ?? []))];
}

function readDate(typed: string, context: z.RefinementCtx): string {
  if (typeof typed !== "string" || typed.length > MAX_TYPED_CHARS || CLEAN.safeParse(typed).success)
    return typed;
  const readings = readingsOf(typed);
  if (readings.length > 1)
    context.addIssue(`That could mean ${readings.join(" or ")}. Type the one you mean.`);
  return readings[0] ?? typed;
}

/** A date, clean or as people spell it: "2027-03-14", "14.3.2027", "March 14th, 2027". */
export const typedDate: z.ZodType<IsoDate, string> = z.preprocess(
  readDate,
  z.iso
    .date({ error: "Enter a date as year-month-day, such as 2027-03-14.", abort: true })
    .refine((date) => date >= EARLIEST && date <= LATEST, "Enter a date between 1970 and 2100."),
);

/** An instant with its offset, given back in UTC. */
export const instant = z.iso
  .datetime({ offset: true, error: "Give a time with its zone, such as 2027-03-14T07:00:00Z.", abort: true })
  .refine((text) => text >= "1971" && text <= LATEST, {
    error: "Give a time between 1971 and 2100.",
    abort: true,
  })
  .overwrite((text) => new Date(text).toISOString());
