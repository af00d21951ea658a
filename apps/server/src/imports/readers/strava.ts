import { startReaderFor } from "./cell-dates";
import { numberReaderFor } from "./cell-numbers";
import type { Layout, Row } from "./layout";

interface Columns {
  date: number;
  type: number;
  figures: Record<"elapsed" | "moving" | "metres" | "hr" | "watts" | "effort", number>;
}

/** Elapsed time and distance come twice, and only the second distance is always in metres. */
function columnsByName(header: Row): Columns | undefined {
  const at = (name: string): number =>
    header.findLastIndex((cell) => cell.replace(/ 1$/, "").replaceAll(" ", "") === name);
  const [date, type, moving] = [at("activitydate"), at("activitytype"), at("movingtime")];
  if (Math.min(date, type, moving) < 0) return undefined;
  const hasMetres = header.filter((cell) => /^distance( 1)?$/.test(cell)).length > 1;
  const figures = {
    elapsed: at("elapsedtime"),
    moving,
    metres: hasMetres ? at("distance") : -1,
    hr: at("averageheartrate"),
    watts: at("averagewatts"),
    effort: at("perceivedexertion"),
  };
  return { date, type, figures };
}

/** In other languages, columns are counted from the second elapsed time. Strava adds new ones before it, and last. */
function columnsByPlace(header: Row): Columns | undefined {
  const elapsed = header.indexOf(header[5] ?? "", 6);
  if (elapsed < 0 || !header[5] || header[elapsed + 2] !== header[6] || /\d/.test(header[5]))
    return undefined;
  const figures = {
    elapsed,
    moving: elapsed + 1,
    metres: elapsed + 2,
    hr: elapsed + 16,
    watts: elapsed + 18,
    effort: elapsed + 28,
  };
  return { date: 1, type: 3, figures };
}

/** The two distances have one name, so where a spreadsheet has moved them only their size tells them apart. */
function metresColumn(header: Row, rows: Row[], second: number): number {
  const first = header.indexOf(header[second]!);
  const total = (column: number): number =>
    rows.reduce((sum, row) => sum + (parseFloat(row[column] ?? "") || 0), 0);
  return total(second) > 0 && total(first) > 10 * total(second) ? first : second;
}

const RECORDING_PATH = /^activities\/[\w .()-]+$/;

/** `activities.csv` of Strava's archive. Its times are in UTC, though it does not say so. */
export const strava: Layout = (header) => {
  const columns = columnsByName(header) ?? columnsByPlace(header);
  if (!columns) return undefined;
  const { date, type } = columns;

  return (rows, { timeZone, answers: { dateOrder } }) => {
    const figures = { ...columns.figures, metres: metresColumn(header, rows, columns.figures.metres) };
    const readStart = startReaderFor(
      rows.map((row) => row[date] ?? ""),
      { zone: "utc", timeZone, dateOrder },
    );
    const readNumber = numberReaderFor(rows.flatMap((row) => Object.values(figures).map((at) => row[at])));
    return (row) => {
      const { written, ...start } = readStart(row[date] ?? "");
      const durationSec = readNumber(row[figures.moving]) || readNumber(row[figures.elapsed]);
      return {
        key: `strava ${written} ${durationSec}`,
        sportName: row[type] ?? "",
        ...start,
        durationSec,
        distanceM: readNumber(row[figures.metres]),
        avgHr: readNumber(row[figures.hr]),
        avgPowerW: readNumber(row[figures.watts]),
        effort: readNumber(row[figures.effort]),
        recordingPath: row.findLast((cell) => RECORDING_PATH.test(cell)),
      };
    };
  };
};
