import { type Point, type Reading, REASONS, Unreadable } from "./reading";
import { walkXml, xmlNumber, xmlTime } from "./xml";

type Lap = Pick<Reading, "durationSec" | "distanceM" | "avgHr" | "avgPowerW" | "avgCadence">;

interface Recording {
  sportName: string;
  /** As the laps state them. */
  starts: number[];
  laps: Lap[];
  points: Point[];
}

const POINT_FIELDS = new Map<string, Exclude<keyof Point, "time">>([
  ["heartratebpm", "hr"],
  ["watts", "power"],
  ["speed", "speed"],
  ["cadence", "cadence"],
  ["runcadence", "cadence"],
  ["distancemeters", "distance"],
  ["latitudedegrees", "lat"],
  ["longitudedegrees", "lon"],
]);

const LAP_FIELDS = new Map<string, keyof Lap>([
  ["totaltimeseconds", "durationSec"],
  ["distancemeters", "distanceM"],
  ["averageheartratebpm", "avgHr"],
  ["avgwatts", "avgPowerW"],
  ["cadence", "avgCadence"],
  ["avgruncadence", "avgCadence"],
]);

function readingOf({ sportName, starts, laps, points }: Recording): Reading {
  const total = (of: (lap: Lap) => number | undefined): number =>
    laps.reduce((sum, lap) => sum + (of(lap) ?? 0), 0);
  const average = (field: keyof Lap): number | undefined =>
    total((lap) => (lap[field] ?? 0) * (lap.durationSec ?? 0)) /
      total((lap) => lap[field] && lap.durationSec) || undefined;
  const start = starts.find(Boolean) ?? points[0]?.time ?? NaN;
  const durationSec = total((lap) => lap.durationSec);
  return {
    key: `tcx ${start} ${Math.round(durationSec)} ${points.length}`,
    // The format knows only running and biking, so a swim is "Other" too.
    sportName: /^other$/i.test(sportName) ? "" : sportName,
    start,
    durationSec,
    distanceM: total((lap) => lap.distanceM),
    avgHr: average("avgHr"),
    avgPowerW: average("avgPowerW"),
    avgCadence: average("avgCadence"),
    points,
  };
}

export function readTcx(xml: string): Reading[] {
  const readings: Reading[] = [];
  let whyNone: string = REASONS.noWorkout;
  let recording: Recording | undefined;
  let lap: Lap = {};
  let point: Point | undefined;

  walkXml(xml, {
    open(name, { sport = "", starttime }) {
      if (name === "course") whyNone = REASONS.route;
      if (name === "workout") whyNone = REASONS.planned;
      if (name === "activity") recording = { sportName: sport, starts: [], laps: [], points: [] };
      if (name === "trackpoint") point = { time: NaN };
      if (name === "lap") {
        recording?.laps.push((lap = {}));
        recording?.starts.push(xmlTime(starttime));
      }
    },
    close(name, text, parents) {
      if (!recording) return;
      const field = name === "value" ? parents.at(-1)! : name;
      if (name === "activity") {
        readings.push(readingOf(recording));
        recording = undefined;
      } else if (name === "trackpoint") {
        if (point?.time) recording.points.push(point);
      } else if (text && point && parents.includes("trackpoint")) {
        const sensor = POINT_FIELDS.get(field);
        if (field === "time") point.time = xmlTime(text);
        else if (sensor) point[sensor] = xmlNumber(text);
      } else if (text && LAP_FIELDS.has(field) && parents.includes("lap")) {
        lap[LAP_FIELDS.get(field)!] = xmlNumber(text);
      }
    },
  });
  if (readings.length === 0) throw new Unreadable(whyNone);
  return readings;
}
