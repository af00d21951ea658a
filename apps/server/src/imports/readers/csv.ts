import { type Options, parse } from "csv-parse/sync";

import { IMPORT_LIMITS } from "../limits";
import { garmin } from "./garmin";
import type { Row, RowReader } from "./layout";
import {
  plainWords,
  type Reading,
  type ReadingSettings,
  REASONS,
  Unreadable,
  type UnreadRow,
} from "./reading";
import { strava } from "./strava";
import { trainingPeaks } from "./training-peaks";

const LAYOUTS = [trainingPeaks, garmin, strava];
const DELIMITERS = [",", ";", "\t", "|"];
/** Titles and empty lines may stand above the header. */
const HEADER_WITHIN = { lines: 20, characters: 20_000 };
const LENIENT: Options = {
  relax_column_count: true,
  relax_quotes: true,
  record_delimiter: ["\r\n", "\n", "\r"],
  ltrim: true,
};

interface NumberedRow {
  /** As a spreadsheet numbers it. */
  line: number;
  cells: Row;
}

function rowsOf(
  text: string,
  delimiter: string,
  headerAt: number,
): { rows: NumberedRow[]; isCutShort: boolean } {
  let isCutShort = false;
  const records = parse(text, {
    ...LENIENT,
    delimiter,
    to: headerAt + IMPORT_LIMITS.rows + 2,
    skip_records_with_error: true,
    on_skip: () => void (isCutShort = true),
  });
  const [header, ...body] = records.slice(headerAt).map((cells, index) => ({
    line: headerAt + index + 1,
    cells: cells.map((cell) => cell.trim()),
  }));
  if (body.length > IMPORT_LIMITS.rows) {
    throw new Unreadable(
      `A CSV file can hold at most ${IMPORT_LIMITS.rows.toLocaleString("en")} rows. Split it.`,
    );
  }
  // A download that broke off ends in the middle of a row, perhaps of a number.
  const [before = header, last] = [body.at(-2), body.at(-1)];
  if (!isCutShort && !/[\r\n]/.test(text.slice(-1)) && last && last.cells.length < before!.cells.length) {
    body.pop();
    isCutShort = true;
  }
  // Exports that were pasted together repeat the header.
  const isData = ({ cells }: NumberedRow): boolean =>
    cells.some((cell, at) => cell && cell !== header?.cells[at]);
  return { rows: body.filter(isData), isCutShort };
}

function readRow(read: RowReader, { line, cells }: NumberedRow, columns: number): Reading | UnreadRow {
  if (cells.slice(columns).some(Boolean)) {
    return { line, reason: "It has more cells than the header, so its figures are out of place." };
  }
  try {
    return { ...read(cells), line };
  } catch (error) {
    if (error instanceof Unreadable) return { line, reason: error.message };
    throw error;
  }
}

export function readCsv(text: string, settings: ReadingSettings): (Reading | UnreadRow)[] {
  for (const delimiter of DELIMITERS) {
    const opening = parse(text.slice(0, HEADER_WITHIN.characters), {
      ...LENIENT,
      delimiter,
      to: HEADER_WITHIN.lines,
      skip_records_with_error: true,
    });
    for (const [headerAt, header] of opening.entries()) {
      const words = header.map(plainWords);
      const [readerFor] = LAYOUTS.flatMap((layout) => layout(words) ?? []);
      if (!readerFor) continue;
      const { rows, isCutShort } = rowsOf(text, delimiter, headerAt);
      const read = readerFor(
        rows.map(({ cells }) => cells),
        settings,
      );
      const rest = {
        line: (rows.at(-1)?.line ?? headerAt + 1) + 1,
        reason: "From here on, the file is damaged or cut short.",
      };
      return [...rows.map((row) => readRow(read, row, header.length)), ...(isCutShort ? [rest] : [])];
    }
  }
  throw new Unreadable(REASONS.unknown);
}
