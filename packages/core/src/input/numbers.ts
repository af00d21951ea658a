import { z } from "zod";

import type { PaceUnit } from "../units";
import { paceSecondsIn } from "./paces";
import { amountsWithUnit, bareAmounts, MAX_TYPED_CHARS, mendedSpellings, numbersIn, tidy } from "./readings";
import { HOUR, MINUTE, TIME_UNITS, unitsLike } from "./unit-names";

export interface NumberRule {
  min: number;
  max: number;
  whole?: boolean;
  /** What the number counts, as a symbol in `unit-names.ts`. Another unit of its kind is converted to it. */
  unit?: string;
}

export type TypedNumber = z.ZodType<number, number | string>;

interface Reader {
  /** Every value that the text could mean. */
  readingsOf(text: string): number[];
  /** A value in a spelling that has no other reading. */
  spell(value: number): string;
}

const fits = (value: number, { min, max, whole }: NumberRule): boolean =>
  value >= min && value <= max && (!whole || Number.isInteger(value));

/** Takes the one reading that fits the rule. Where several do, it names them and takes none. */
function typedWith({ readingsOf, spell }: Reader, rule: NumberRule, error: string): TypedNumber {
  function read(typed: number | string, context: z.RefinementCtx): number | string {
    if (typeof typed !== "string" || typed.length > MAX_TYPED_CHARS) return typed;
    const text = tidy(typed);
    const readings = readingsOf(text);
    const candidates = [
      ...new Set(readings.length > 0 ? readings : mendedSpellings(text).flatMap(readingsOf)),
    ];
    const fitting = candidates.filter((value) => fits(value, rule));
    if (fitting.length > 1 || (fitting.length === 1 && readings.length === 0)) {
      const names = (fitting.length > 1 ? fitting : candidates).map(spell);
      context.addIssue(`That could mean ${names.join(" or ")}. Type the one you mean.`);
    }
    return fitting[0] ?? typed;
  }
  return z.preprocess(
    read,
    (rule.whole ? z.int({ error }) : z.number({ error })).min(rule.min).max(rule.max),
  );
}

/** 5400 → "1 h 30 min". */
function spellSeconds(seconds: number): string {
  const whole = Math.round(seconds);
  const counts = [Math.floor(whole / 3600), Math.floor(whole / 60) % 60, whole % 60];
  return (
    TIME_UNITS.flatMap(({ symbol }, at) => (counts[at] ? `${counts[at]} ${symbol}` : [])).join(" ") || "0"
  );
}

/** A fourth decimal keeps "1.234" from being taken for thousands again. */
const spellNumber = (value: number): string => `${value}${numbersIn(String(value)).length > 1 ? "0" : ""}`;

function readerFor({ unit: symbol, whole }: NumberRule): Reader {
  const units = unitsLike(symbol);
  const own = units.find((unit) => unit.symbol === symbol);
  if (!own) return { readingsOf: numbersIn, spell: spellNumber };
  // Those who count in miles write "10m" for miles as well as for metres.
  const known = symbol === "mi" ? [...units, { ...own, spelling: /^m$/ }] : units;
  const inOwnUnit = (amount: number, decimals = 6): number => Number((amount / own.size).toFixed(decimals));
  return {
    readingsOf: (text) => [
      ...bareAmounts(text, [own]).map((amount) => inOwnUnit(amount)),
      ...amountsWithUnit(text, known).map((amount) => inOwnUnit(amount, whole ? 0 : undefined)),
    ],
    spell: (value) =>
      units === TIME_UNITS ? spellSeconds(value * own.size) : `${spellNumber(value)} ${symbol}`,
  };
}

/** A number, from a program or as a person types it: "72,5", " 10 000 ", "165 lbs", "1h30". */
export function typedNumber(rule: NumberRule): TypedNumber {
  const range = `${rule.min} to ${rule.max}${rule.unit ? ` ${rule.unit}` : ""}`;
  return typedWith(readerFor(rule), rule, `Enter a ${rule.whole ? "whole " : ""}number from ${range}.`);
}

/**
 * A race's time in seconds. A program sends the seconds; a person types "3:30:00", "3h30" or "45:00".
 * The range tells hours from minutes in "3:30", so give one that suits the distance.
 */
export function typedRaceTime({ min, max }: Pick<NumberRule, "min" | "max">): TypedNumber {
  const readingsOf = (text: string): number[] =>
    [...bareAmounts(text, [HOUR, MINUTE]), ...amountsWithUnit(text, TIME_UNITS)].map(Math.round);
  const error = `Enter a time from ${spellSeconds(min)} to ${spellSeconds(max)}, as hours:minutes:seconds.`;
  return typedWith({ readingsOf, spell: spellSeconds }, { min, max, whole: true }, error);
}

/** 270 → "4:30". */
export function formatMinSec(seconds: number): string {
  const whole = Math.round(seconds);
  return `${Math.floor(whole / 60)}:${String(whole % 60).padStart(2, "0")}`;
}

/** 2700 → "0:45:00", which `typedRaceTime` reads back whatever its range. */
export function formatRaceTime(seconds: number): string {
  const whole = Math.round(seconds);
  return `${Math.floor(whole / 3600)}:${formatMinSec(whole % 3600).padStart(5, "0")}`;
}

export interface PaceRule {
  min: number;
  max: number;
  /** The distance that the seconds are for; a kilometre unless given. */
  per?: PaceUnit;
}

/** A pace in seconds. A program sends the seconds; a person types "4:30", "4.30", "7:15/mi" or "12 km/h". */
export function typedPace({ min, max, per = "km" }: PaceRule): TypedNumber {
  const range = `${formatMinSec(min)} to ${formatMinSec(max)} /${per.replace("100", "100 ")}`;
  return z.preprocess(
    (typed: number | string) =>
      typeof typed === "string" && typed.length <= MAX_TYPED_CHARS
        ? (paceSecondsIn(tidy(typed), per) ?? typed)
        : typed,
    z.number(`Enter minutes and seconds, from ${range}.`).overwrite(Math.round).min(min).max(max),
  );
}

/** Left out stays undefined; null and an emptied text field both mean "none". */
export function blankable<Out, In>(
  schema: z.ZodType<Out, In>,
): z.ZodOptional<z.ZodType<Out | null, In | null>> {
  const blankAsNull = (value: In | null): In | null =>
    typeof value === "string" && !value.trim() ? null : value;
  return z.preprocess(blankAsNull, schema.nullable()).optional();
}
