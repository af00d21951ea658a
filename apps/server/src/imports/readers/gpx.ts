import { type Point, type Reading, REASONS, Unreadable } from "./reading";
import { walkXml, xmlNumber, xmlTime } from "./xml";

/** Each maker has an extension of its own. */
const POINT_FIELDS = new Map<string, Exclude<keyof Point, "time">>([
  ["hr", "hr"],
  ["heartrate", "hr"],
  ["power", "power"],
  ["powerinwatts", "power"],
  ["watts", "power"],
  ["cad", "cadence"],
  ["cadence", "cadence"],
  ["distance", "distance"],
]);

/** Strava's older files give the sport as a number. */
const STRAVA_TYPES = new Map([
  ["1", "Ride"],
  ["4", "Hike"],
  ["9", "Run"],
  ["10", "Walk"],
  ["16", "Swim"],
]);

/** Each track with times is a workout. A stated speed is passed over, since makers differ on its unit. */
export function readGpx(xml: string): Reading[] {
  const readings: Reading[] = [];
  let hasPlaces = false;
  let sportName = "";
  let points: Point[] = [];
  let point: Point | undefined;

  walkXml(xml, {
    open(name, { lat, lon }) {
      hasPlaces ||= lat !== undefined;
      if (name === "trk") [sportName, points] = ["", []];
      if (name === "trkpt") point = { time: NaN, lat: xmlNumber(lat), lon: xmlNumber(lon) };
    },
    close(name, text, parents) {
      if (name === "trkpt") {
        if (point?.time) points.push(point);
        point = undefined;
      } else if (point) {
        const sensor = POINT_FIELDS.get(name);
        if (name === "time") point.time = xmlTime(text);
        else if (sensor && text) point[sensor] = xmlNumber(text);
      } else if (name === "type" && parents.at(-1) === "trk") {
        sportName = STRAVA_TYPES.get(text) ?? text;
      } else if (name === "trk" && points.some(({ time }) => time !== points[0]!.time)) {
        const start = points.reduce((first, { time }) => Math.min(first, time), Infinity);
        readings.push({ key: `gpx ${start} ${points.length}`, sportName, start, points });
      }
    },
  });
  if (readings.length === 0 && hasPlaces) throw new Unreadable(REASONS.route);
  return readings;
}
