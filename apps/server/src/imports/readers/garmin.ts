import { METRES_IN, type Units } from "@tlp/core";

import { startReaderFor } from "./cell-dates";
import { clockSeconds, numberReaderFor } from "./cell-numbers";
import type { Layout, Row } from "./layout";
import { Unreadable } from "./reading";
import { sportNamed } from "./sport-names";

/** The usual place of each leading column, and its names. Garmin leaves out a column that no row fills. */
const LEADING = {
  type: [0, /^(activity ?type|a[ck]tivit\w*typ|typ\w? (d )?a[ck]t|tip\w+ (d\w? )?a[ct]*ivi|laji)/],
  date: [1, /^(dat[aeo]|datum|fecha|paivamaara|дата)$/],
  favourite: [2, /^(favou?ri|preferit|suosikki|ulubion|obliben|избранн)/],
  distance: [4, /^(d[iy]stan\w+|a[fv]stand|stracka|matka|vzdalenost|расстояние)$/],
  time: [6, /^(time|zeit|tijd|tid|aika|temps|duree|tiempo|tempo|czas|cas|время)$/],
} as const;

const HEART_RATE =
  /\b(hr|hf|hs|fc|rc|st)\b|avghr|heart|herzfreq|hartslag|puls|syke|cardiaq?[cu]|tetno|\btep|пульс|чсс/;
const POWER = /power|leistung|vermogen|effekt|kraft|teho|puissance|poten[cz]|\bmoc\b|vykon|мощност/;
const AVERAGE =
  /avg|average|^o |durchschn|\bgem|medel|snitt?|\bgns|kesk|moy|medi[ao]|\bsr(edni\w*)?\b|prum|сред/;
const PEAK = /max|maks|макс/;

/** In m/s: nobody trains faster, which tells metres from kilometres. */
const TOP_SPEED = { swim: 4, other: 60 };

function columnsOf(header: Row): Record<keyof typeof LEADING | "hr" | "power", number> | undefined {
  const named = (column: keyof typeof LEADING): number =>
    header.findIndex((cell) => LEADING[column][1].test(cell));
  const columns = Object.keys(LEADING) as (keyof typeof LEADING)[];
  const known = columns.filter((column) => named(column) >= 0);
  // The trade name is the same in every language.
  if (
    known.length < 4 &&
    !known.includes("favourite") &&
    !header.some((cell) => cell.startsWith("training stress score"))
  )
    return undefined;
  const isInUsualOrder = known.every((column) => named(column) === LEADING[column][0]);
  const at = (column: keyof typeof LEADING): number => (isInUsualOrder ? LEADING[column][0] : named(column));
  if (Math.min(at("type"), at("date"), at("time")) < 0) return undefined;

  const average = (measure: RegExp): number =>
    header.findIndex((cell) => measure.test(cell) && AVERAGE.test(cell) && !PEAK.test(cell));
  const afterTime = header[at("time") + 1] ?? "";
  return {
    type: at("type"),
    date: at("date"),
    favourite: at("favourite"),
    distance: at("distance"),
    time: at("time"),
    hr: HEART_RATE.test(afterTime) && !PEAK.test(afterTime) ? at("time") + 1 : average(HEART_RATE),
    power: average(POWER),
  };
}

/** Swims are in metres or yards, track runs and rowing in metres, and the rest in kilometres or miles. */
function metresOf(distance: number, durationSec: number, isSwim: boolean, units: Units): number {
  const long = METRES_IN[units === "metric" ? "km" : "mi"];
  const short = METRES_IN[isSwim && units === "imperial" ? "yd" : "m"];
  const inShortUnits = Number.isInteger(distance) && distance >= 20 ? [distance * short] : [];
  const metres = [distance * long, ...inShortUnits].find(
    (candidate) => candidate / durationSec <= TOP_SPEED[isSwim ? "swim" : "other"],
  );
  if (metres === undefined) throw new Unreadable("Its distance is too long for its time.");
  return metres;
}

/** `Activities.csv` of Garmin Connect. Its times are local, and it does not name its units. */
export const garmin: Layout = (header) => {
  const columns = columnsOf(header);
  if (!columns) return undefined;

  return (rows, { timeZone, answers: { dateOrder, units } }) => {
    const readStart = startReaderFor(
      rows.map((row) => row[columns.date] ?? ""),
      { zone: timeZone, timeZone, dateOrder },
    );
    // A swimmer's distances are all whole, so other columns must show the decimal mark.
    const readNumber = numberReaderFor([
      ...rows.map((row) => row[columns.distance]),
      ...rows.slice(0, 50).flat(),
    ]);
    return (row) => {
      const { written, questions = [], ...start } = readStart(row[columns.date] ?? "");
      const sportName = row[columns.type] ?? "";
      const durationSec = clockSeconds(row[columns.time]) ?? 0;
      const distance = durationSec && readNumber(row[columns.distance]);
      return {
        key: `garmin ${written} ${Math.floor(durationSec)}`,
        sportName,
        ...start,
        durationSec,
        distanceM:
          distance && units && metresOf(distance, durationSec, sportNamed(sportName) === "swim", units),
        avgHr: readNumber(row[columns.hr]),
        avgPowerW: readNumber(row[columns.power]),
        questions: distance && !units ? [...questions, { kind: "units" }] : questions,
      };
    };
  };
};
