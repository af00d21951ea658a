import { startReaderFor } from "./cell-dates";
import { numberReaderFor } from "./cell-numbers";
import type { Layout, Row } from "./layout";
import { REASONS, Unreadable } from "./reading";

const FIGURES = ["timetotalinhours", "distanceinmeters", "heartrateaverage", "poweraverage", "rpe"] as const;
type Column = "workouttype" | "workoutday" | (typeof FIGURES)[number];

/** `workouts.csv` of TrainingPeaks, which gives days but no starts. */
export const trainingPeaks: Layout = (header) => {
  const names = header.map((cell) => cell.replaceAll(" ", ""));
  if (!["workouttype", "workoutday", "timetotalinhours"].every((name) => names.includes(name)))
    return undefined;
  const cell = (row: Row, column: Column): string => row[names.indexOf(column)] ?? "";

  return (rows, { timeZone, answers: { dateOrder } }) => {
    const readStart = startReaderFor(
      rows.map((row) => cell(row, "workoutday")),
      { zone: timeZone, timeZone, dateOrder },
    );
    const readNumber = numberReaderFor(rows.flatMap((row) => FIGURES.map((column) => cell(row, column))));
    const timesSeen = new Map<string, number>();
    return (row) => {
      const [hours, distanceM, avgHr, avgPowerW, effort] = FIGURES.map((column) =>
        readNumber(cell(row, column)),
      );
      // A spreadsheet adds midnight to a day.
      const { written, ...start } = readStart(
        cell(row, "workoutday").replace(/[ T](0?0:00|12:00.* AM).*$/, ""),
      );
      if (!hours) throw new Unreadable(REASONS.planned);
      const sportName = cell(row, "workouttype");
      const durationSec = Math.round(hours * 3600);
      // The rides to work and back can be alike in every figure.
      const figures = `${written} ${sportName.toLowerCase()} ${durationSec}`;
      timesSeen.set(figures, (timesSeen.get(figures) ?? 0) + 1);
      const key = `trainingpeaks ${figures} ${timesSeen.get(figures)}`;
      return { key, sportName, ...start, durationSec, distanceM, avgHr, avgPowerW, effort };
    };
  };
};
