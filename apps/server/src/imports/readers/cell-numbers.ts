import { excerpt, Unreadable } from "./reading";

const BLANK = /^([-–—:?.]*|#?n\/?a|nan|null|none)$/i;
const NUMBER = /^[+-]?(\d+\.?\d*|\.\d+)(e[+-]?\d+)?$/i;
/** Three digits after the only mark could be thousands, so they tell nothing. */
const SHOWS_DECIMAL_MARK = /^(?![1-9]\d{0,2}([.,])\d{3}(\1\d{3})*$)[\d.,]*(?<mark>[.,])\d+$/;

export const isBlank = (cell: string): boolean => BLANK.test(cell);

const withoutSpaces = (cell: string): string => cell.normalize("NFKC").replace(/[\s'’]/g, "");

export type NumberReader = (cell: string | undefined) => number | undefined;

/** The number format does not follow the language, so the file's own cells show what "1,500" means. */
export function numberReaderFor(cells: (string | undefined)[]): NumberReader {
  const markOf = (cell = ""): string | undefined =>
    SHOWS_DECIMAL_MARK.exec(withoutSpaces(cell))?.groups?.mark;
  const marks = cells.flatMap((cell) => markOf(cell) ?? []);
  const usualMark = marks.filter((mark) => mark === ",").length > marks.length / 2 ? "," : ".";
  return (cell = "") => {
    if (isBlank(cell)) return undefined;
    const thousands = (markOf(cell) ?? usualMark) === "," ? /\.(?=\d{3}\b)/g : /,(?=\d{3}\b)/g;
    const plain = withoutSpaces(cell).replace(thousands, "").replace(",", ".");
    if (!NUMBER.test(plain)) throw new Unreadable(`"${excerpt(cell)}" is not a number.`);
    return Number(plain);
  };
}

/** "01:07:41", "00:08:51,6", or minutes and seconds alone. */
export function clockSeconds(cell = ""): number | undefined {
  if (isBlank(cell)) return undefined;
  const parts = /^(?:(\d+):)?(\d+):(\d\d(?:[.,]\d+)?)$/.exec(cell);
  if (!parts) throw new Unreadable(`"${excerpt(cell)}" is not a duration, such as 01:07:41.`);
  const [, hours = "0", minutes, seconds = ""] = parts;
  return Number(hours) * 3600 + Number(minutes) * 60 + Number(seconds.replace(",", "."));
}
