import { z } from "zod";

export interface NumberRule {
  min: number;
  max: number;
  whole?: boolean;
  /** Shown in messages, and tolerated after the number: "72 kg". */
  unit?: string;
}

const DECIMAL = /^[+-]?(\d+[.,]?\d*|[.,]\d+)$/;
const GROUPED = /^[1-9]\d{0,2}([.,])\d{3}(\1\d{3})*((?!\1)[.,]\d+)?$/;

/** Every number that the text could mean: "1,500" is one and a half, or fifteen hundred. */
function readingsOf(text: string): number[] {
  const groupMark = GROUPED.exec(text)?.[1];
  const spellings = [
    ...(DECIMAL.test(text) ? [text] : []),
    ...(groupMark ? [text.replaceAll(groupMark, "")] : []),
  ];
  return spellings.map((spelling) => Number(spelling.replace(",", ".")));
}

const fits = (value: number, { min, max, whole }: NumberRule): boolean =>
  value >= min && value <= max && (!whole || Number.isInteger(value));

function readNumber(typed: string, rule: NumberRule, context: z.RefinementCtx): number | string {
  const compact = typed.toLowerCase().replace(/[\s'’]/g, "");
  const text =
    rule.unit && compact.endsWith(rule.unit.toLowerCase()) ? compact.slice(0, -rule.unit.length) : compact;
  const readings = readingsOf(text);
  const fitting = readings.filter((reading) => fits(reading, rule));
  // A point is our own decimal mark, so only a comma leaves two fitting readings in doubt.
  if (fitting.length > 1 && text.includes(",")) {
    context.addIssue(`That could mean ${fitting.join(" or ")}. Type one of those.`);
  }
  return fitting[0] ?? readings[0] ?? typed;
}

export type TypedNumber = z.ZodType<number, number | string>;

/** A number, from a program or as a person types it: "72,5", " 10 000 ", "72 kg". */
export function typedNumber(rule: NumberRule): TypedNumber {
  const range = `${rule.min} to ${rule.max}${rule.unit ? ` ${rule.unit}` : ""}`;
  const error = `Enter a ${rule.whole ? "whole " : ""}number from ${range}.`;
  return z.preprocess(
    (value: number | string, context) =>
      typeof value === "string" ? readNumber(value, rule, context) : value,
    (rule.whole ? z.int({ error }) : z.number({ error })).min(rule.min).max(rule.max),
  );
}

/** 270 → "4:30". */
export function formatMinSec(seconds: number): string {
  const whole = Math.round(seconds);
  return `${Math.floor(whole / 60)}:${String(whole % 60).padStart(2, "0")}`;
}

// Many number pads have no colon, so a point or comma before two digits is read as one.
const MIN_SEC = /^(\d{1,2})(?:[:.,'’′m]([0-5]\d)["”″s]?)?(?:min)?(?:\/\w+)?$/;

/** A pace in seconds. A program sends the seconds; a person types "4:30", "4.30" or "5". */
export function typedPace({ min, max }: Pick<NumberRule, "min" | "max">): TypedNumber {
  const error = `Enter minutes and seconds, from ${formatMinSec(min)} to ${formatMinSec(max)}.`;
  return z.preprocess((value: number | string) => {
    const match = typeof value === "string" && MIN_SEC.exec(value.toLowerCase().replace(/\s/g, ""));
    return match ? Number(match[1]) * 60 + Number(match[2] ?? 0) : value;
  }, z.number({ error }).min(min).max(max).overwrite(Math.round));
}

/** Left out stays undefined; null and an emptied text field both mean "none". */
export function blankable<Out, In>(
  schema: z.ZodType<Out, In>,
): z.ZodOptional<z.ZodType<Out | null, In | null>> {
  const blankAsNull = (value: In | null): In | null =>
    typeof value === "string" && !value.trim() ? null : value;
  return z.preprocess(blankAsNull, schema.nullable()).optional();
}
