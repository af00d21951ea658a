import { HOUR, MINUTE, TIME_UNITS, type Unit } from "./unit-names";

/** Longer than any figure or date that a person types. Nothing longer is looked at. */
export const MAX_TYPED_CHARS = 40;

/** Lower case, with one kind of digit, space, quote and "per". */
export const tidy = (typed: string): string =>
  typed
    .replace(/[’′]/g, "'")
    .replace(/[”″]/g, '"')
    .normalize("NFKC")
    .toLowerCase()
    .replace(/\s+/g, " ")
    .replace(/ per /g, "/")
    .replace(/ ?([/:]) ?/g, "$1")
    .trim();

const DECIMAL = /^[+-]?(\d+([.,]\d*)?|[.,]\d+)$/;
const GROUPED = /^[1-9]\d{0,2}([., '])\d{3}(\1\d{3})*((?!\1)[.,]\d+)?$/;

/** Every number that the digits could mean: "1,500" is one and a half, or fifteen hundred. */
export function numbersIn(text: string): number[] {
  const groupMark = GROUPED.exec(text)?.[1];
  const spellings = [
    ...(DECIMAL.test(text) ? [text] : []),
    ...(groupMark ? [text.replaceAll(groupMark, "")] : []),
  ];
  return spellings.map((spelling) => Number(spelling.replace(",", ".")));
}

// Many number pads have no colon, so a point or a comma may stand for one.
const TWO_PART_CLOCK = /^(\d{1,3})[:.,]([0-5]\d)$/;
const THREE_PART_CLOCK = /^(\d{1,3})[:.,]([0-5]\d)[:.,]([0-5]\d)$/;

/** "7:30" in seconds, where the 7 counts `unit`. */
function clockIn(text: string, unit: Unit): number[] {
  const [, whole, sixtieths] = TWO_PART_CLOCK.exec(text) ?? [];
  const hasSixtieths = unit === HOUR || unit === MINUTE;
  return whole && hasSixtieths ? [Number(whole) * unit.size + (Number(sixtieths) * unit.size) / 60] : [];
}

const amountsOf = (digits: string, unit: Unit): number[] => [
  ...numbersIn(digits).map((number) => number * unit.size),
  ...clockIn(digits, unit),
];

const FIRST_PART = /^((?:[\d.,: ]|'(?=\d{3}))*\d) ?([a-z/]+|'+|")\.?(?:,| and)? ?(.*)$/;

/** What a figure with its units comes to: "165 lbs", "1h30", "1 hour and 30 minutes". */
export function amountsWithUnit(text: string, units: Unit[]): number[] {
  const [, digits = "", word = "", rest] = FIRST_PART.exec(text) ?? [];
  return units
    .filter(({ spelling }) => spelling.test(word))
    .flatMap((unit) => {
      const { size, remainder } = unit;
      if (!rest) return amountsOf(digits, unit);
      if (!remainder || !/^\d+$/.test(digits)) return [];
      const rests = /^\d+$/.test(rest) ? [Number(rest) * remainder] : amountsWithUnit(rest, units);
      return rests.filter((amount) => amount < size).map((amount) => Number(digits) * size + amount);
    });
}

/** What a figure with no unit could come to, where a plain number counts one of `units`. */
export function bareAmounts(text: string, units: Unit[]): number[] {
  const amounts = units.flatMap((unit) => amountsOf(text, unit));
  if (!units.some((unit) => TIME_UNITS.includes(unit))) return amounts;
  const [, hours, minutes, seconds] = THREE_PART_CLOCK.exec(text) ?? [];
  if (hours) return [Number(hours) * 3600 + Number(minutes) * 60 + Number(seconds)];
  // Asked for minutes, people still write an hour and a half as "1:30".
  return units.includes(MINUTE) ? [...clockIn(text, HOUR), ...amounts] : amounts;
}

/** What a stray space may have been meant as: "10 5" is "10.5" or "105", and "1 30" may be "1:30". */
export function mendedSpellings(text: string): string[] {
  const gap = /(\d) (\d)/;
  return gap.test(text) ? ["$1.$2", "$1$2"].map((mended) => text.replace(gap, mended)) : [];
}
