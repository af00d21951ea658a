import type { DateOrder } from "@tlp/core";
import { DateTime, Info } from "luxon";

import { excerpt, plainWords, type Reading, Unreadable } from "./reading";

const LANGUAGES = ["en", "de", "nl", "sv", "da", "nb", "fi", "fr", "es", "ca", "it", "pt", "pl", "cs", "ru"];

/** For each month, its names by itself and within a date. */
const MONTH_NAMES = ((): string[][] => {
  const lists = LANGUAGES.flatMap((locale) => [
    Info.months("long", { locale }),
    Info.months("short", { locale }),
    Info.monthsFormat("long", { locale }),
  ]);
  const lastWord = (name: string): string => plainWords(name).split(" ").at(-1)!;
  return Array.from({ length: 12 }, (_, month) => [...new Set(lists.map((list) => lastWord(list[month]!)))]);
})();

const CLOCK =
  /(?:T|\s)(?<hour>\d{1,2})[:.](?<minute>\d\d)(?:[:.](?<second>\d\d)(?:[.,]\d+)?)?\s*(?:(?<half>[ap])\.?\s?m\.?)?\s*(?<zone>Z|UTC|GMT)?(?<offset>[+-]\d\d(?::?\d\d)?)?$/i;
/** A spreadsheet counts days from here. */
const SERIAL_EPOCH = DateTime.utc(1899, 12, 30);
const SERIAL = /^\d{5}([.,]\d+)?$/;

interface CalendarDay {
  year: number;
  month: number;
  day: number;
}

function monthNamed(words: string[]): number | undefined {
  // From the end, since a weekday comes first and "mar" is also a Tuesday.
  for (const word of words.filter(({ length }) => length >= 3).reverse()) {
    const where = (matches: (name: string) => boolean): number[] =>
      MONTH_NAMES.flatMap((names, index) => (names.some(matches) ? index + 1 : []));
    const exact = where((name) => name === word);
    const months = exact.length > 0 ? exact : where((name) => name.startsWith(word));
    if (months.length === 1) return months[0];
  }
  return undefined;
}

/** The day under each order in which it can be read. */
function daysOf(text: string): Partial<Record<DateOrder, CalendarDay>> {
  const numbers =
    text
      .replace(/^(\d{4})(\d\d)(\d\d)$/, "$1-$2-$3")
      .match(/\d+/g)
      ?.map(Number) ?? [];
  const [first = 0, second = 0, third = 0] = numbers;
  const on = (year: number, month: number, day: number): CalendarDay | undefined =>
    month <= 12 ? { year: year < 100 ? 2000 + year : year, month, day } : undefined;
  const only = (day: CalendarDay | undefined): ReturnType<typeof daysOf> => ({
    dayFirst: day,
    monthFirst: day,
  });

  if (numbers.length === 2) {
    const month = monthNamed(plainWords(text).match(/\p{L}+/gu) ?? []);
    return month ? only(first > 31 ? on(first, month, second) : on(second, month, first)) : {};
  }
  if (numbers.length !== 3) return {};
  if (first > 31) return only(on(first, second, third));
  // Nobody writes the month first with points.
  if (text.includes(".")) return only(on(third, second, first));
  return { dayFirst: on(third, second, first), monthFirst: on(third, first, second) };
}

function split(cell: string): {
  days: ReturnType<typeof daysOf>;
  clock?: Record<string, string | undefined>;
} {
  let text = excerpt(cell);
  if (SERIAL.test(text)) {
    const days = Number(text.replace(",", "."));
    const moment = SERIAL_EPOCH.plus({ seconds: Math.round(days * 86_400) });
    text = moment.toFormat(Number.isInteger(days) ? "yyyy-MM-dd" : "yyyy-MM-dd HH:mm:ss");
  }
  return { days: daysOf(text.replace(CLOCK, "")), clock: CLOCK.exec(text)?.groups };
}

/** One "25/03" settles the order for the whole file. */
function orderShownBy(cells: string[]): DateOrder | undefined {
  const days = cells.map((cell) => split(cell).days);
  const hasDayFirst = days.some(({ dayFirst, monthFirst }) => dayFirst && !monthFirst);
  const hasMonthFirst = days.some(({ dayFirst, monthFirst }) => monthFirst && !dayFirst);
  if (hasDayFirst === hasMonthFirst) return undefined;
  return hasDayFirst ? "dayFirst" : "monthFirst";
}

export interface Start extends Pick<Reading, "start" | "startIsGuess" | "questions"> {
  /** To the minute and as the file has it, so that neither a spreadsheet nor a new time zone changes it. */
  written: string;
}

/** Reads a column of starts. `zone` is for those that name none, and a day alone is put at the athlete's noon. */
export function startReaderFor(
  cells: string[],
  { zone, timeZone, dateOrder }: { zone: string; timeZone: string; dateOrder?: DateOrder },
): (cell: string) => Start {
  const order = orderShownBy(cells) ?? dateOrder;
  return (cell) => {
    if (!cell) throw new Unreadable("It has no date.");
    const { days, clock } = split(cell);
    const day = order ? days[order] : (days.dayFirst ?? days.monthFirst);
    const hour = Number(clock?.hour ?? 12);
    const time = {
      hour: clock?.half ? (hour % 12) + (/p/i.test(clock.half) ? 12 : 0) : hour,
      minute: Number(clock?.minute ?? 0),
      second: Number(clock?.second ?? 0),
    };
    const offset = clock?.offset?.replace(/(\d\d)(\d\d)$/, "$1:$2") ?? "";
    const statedZone = clock?.zone || offset ? `UTC${offset}` : zone;
    const moment = day && DateTime.fromObject({ ...day, ...time }, { zone: clock ? statedZone : timeZone });
    if (!moment?.isValid)
      throw new Unreadable(`"${excerpt(cell)}" is not a date, such as 2027-03-14 07:30:00.`);

    const isInDoubt =
      !order && days.dayFirst && days.monthFirst && days.dayFirst.month !== days.monthFirst.month;
    return {
      start: moment.toMillis(),
      startIsGuess: !clock,
      written: moment.toISO({ includeOffset: false }).slice(0, 16),
      questions: isInDoubt ? [{ kind: "dateOrder", example: excerpt(cell) }] : [],
    };
  };
}
