// Small files of each format, written for the tests and the benchmark.
import { buffer } from "node:stream/consumers";

import { FitBaseType, FitEncoder, type FitEncoderField } from "fit-file-parser/encoder";
import { ZipFile } from "yazl";

const fieldOf =
  (baseType: FitBaseType, size: number) =>
  (number: number, value: number | undefined): FitEncoderField[] =>
    value === undefined ? [] : [{ number, baseType, size, value: Math.round(value) }];
const choice = fieldOf(FitBaseType.Enum, 1);
const uint8 = fieldOf(FitBaseType.Uint8, 1);
const uint16 = fieldOf(FitBaseType.Uint16, 2);
const uint32 = fieldOf(FitBaseType.Uint32, 4);
const sint32 = fieldOf(FitBaseType.Sint32, 4);

export const FIT_SPORT = { generic: 0, run: 1, bike: 2, transition: 3, equipment: 4, swim: 5, training: 10 };
const METRES_A_DEGREE = 111_195;
const SEMICIRCLES_A_DEGREE = 2 ** 31 / 180;

export interface Leg {
  sport: number;
  subSport?: number;
  sec: number;
  speed?: number;
  hr?: number;
  power?: number;
  cadence?: number;
  /** Seconds of each 25 m. A negative one is a rest. */
  lengths?: number[];
}

/** A point a second, due north. `wobble` is the share by which the sensors stray from their averages. */
export function fitFile(start: string, legs: Leg[], { type = 4, sessions = true, wobble = 0 } = {}): Buffer {
  const file = new FitEncoder().writeMessage(0, [choice(0, type), uint16(1, 255)].flat());
  let from = FitEncoder.toFitTimestamp(new Date(start));
  for (const { sport, subSport, sec, speed, hr, power, cadence, lengths = [] } of legs) {
    file.writeMessage(12, [choice(0, sport), choice(1, subSport)].flat());
    for (let t = 0; t < sec; t++) {
      const lat = speed && (59.123 + (speed * t) / METRES_A_DEGREE) * SEMICIRCLES_A_DEGREE;
      const place = [sint32(0, lat), sint32(1, lat && 18.456 * SEMICIRCLES_A_DEGREE)];
      const about = (value?: number) => value && value * (1 + wobble * Math.sin(from + t * t * value));
      const sensors = [
        uint8(3, about(hr)),
        uint8(4, about(cadence)),
        uint16(7, about(power)),
        uint32(73, about(speed && speed * 1000)),
      ];
      file.writeMessage(20, [uint32(253, from + t), ...place, ...sensors].flat());
    }
    let wall = from;
    for (const length of lengths) {
      const swum = length > 0 ? [choice(12, 1), uint16(5, 12)] : [choice(12, 0)];
      file.writeMessage(101, [uint32(2, wall), uint32(4, Math.abs(length) * 1000), ...swum].flat());
      wall += Math.abs(length);
    }
    const metres = speed ? speed * sec : 25 * lengths.filter((length) => length > 0).length;
    const totals = [uint32(7, sec * 1000), uint32(8, sec * 1000), uint32(9, metres * 100), uint16(44, 2500)];
    const averages = [uint8(16, hr), uint8(18, cadence), uint16(20, power)];
    if (sessions)
      file.writeMessage(
        18,
        [uint32(2, from), choice(5, sport), choice(6, subSport), ...totals, ...averages].flat(),
      );
    from += sec;
  }
  return Buffer.from(file.close());
}

/** An hour at 153 and 3 m/s, which earns 81 at a threshold of 170. */
export const fitRun = (start: string): Buffer =>
  fitFile(start, [{ sport: FIT_SPORT.run, sec: 3600, speed: 3, hr: 153, cadence: 85 }]);

const after = (start: string, sec: number) => new Date(Date.parse(start) + sec * 1000).toISOString();

/** Each point is seconds and metres from the start. By default, ten minutes at 3 m/s. */
export function gpxFile(
  start: string,
  type?: string,
  points = Array.from({ length: 61 }, (_, at) => [at * 10, at * 30]),
): string {
  const track = points.map(
    ([sec, metres]) =>
      `<trkpt lat="${59.123 + metres! / METRES_A_DEGREE}" lon="18.456"><time>${after(start, sec!)}</time>` +
      `<extensions><x:TrackPointExtension><x:hr>150</x:hr></x:TrackPointExtension></extensions></trkpt>`,
  );
  return `<?xml version="1.0"?><gpx><trk><name>Out & back</name>${type ? `<type>${type}</type>` : ""}<trkseg>${track.join("\n")}</trkseg></trk></gpx>`;
}

/** Ten minutes at 120 bpm and 100 W, and then twenty at 150 and 250. */
export function tcxFile(start: string, sport: string): string {
  const lap = (from: number, sec: number, hr: number, watts: number) =>
    `<Lap StartTime="${after(start, from)}"><TotalTimeSeconds>${sec}</TotalTimeSeconds><DistanceMeters>${sec * 8}</DistanceMeters>` +
    `<AverageHeartRateBpm><Value>${hr}</Value></AverageHeartRateBpm><MaximumHeartRateBpm><Value>188</Value></MaximumHeartRateBpm>` +
    `<Track><Trackpoint><Time>${after(start, from)}</Time><DistanceMeters>${from * 8}</DistanceMeters>` +
    `<HeartRateBpm><Value>${hr}</Value></HeartRateBpm><Extensions><a:TPX><a:Watts>${watts}</a:Watts></a:TPX></Extensions></Trackpoint></Track>` +
    `<Extensions><a:LX><a:AvgWatts>${watts}</a:AvgWatts></a:LX></Extensions></Lap>`;
  const laps = lap(0, 600, 120, 100) + lap(600, 1200, 150, 250);
  return `    <?xml version="1.0"?><TrainingCenterDatabase><Activities><Activity Sport="${sport}">${laps}</Activity></Activities></TrainingCenterDatabase>`;
}

const csvOf = (rows: unknown[][]): string =>
  rows.map((row) => `${Array.from(row, (cell) => `"${cell ?? ""}"`).join()}\n`).join("");

const GARMIN_HEADER = "Activity Type,Date,Favorite,Title,Distance,Calories,Time,Avg HR,Max HR";

export type GarminRow = [
  type: string,
  date: string,
  distance: string,
  time: string,
  hr?: string,
  ...more: string[],
];

export const garminCsv = (rows: GarminRow[], header = GARMIN_HEADER): string =>
  `${header}\n${csvOf(rows.map(([type, date, distance, time, hr = "--", ...more]) => [type, date, false, "A title", distance, "--", time, hr, "--", ...more]))}`;

const STRAVA_WORDS = {
  en: {
    1: "Activity Date",
    3: "Activity Type",
    5: "Elapsed Time",
    6: "Distance",
    16: "Moving Time",
    31: "Average Heart Rate",
  },
  de: { 1: "Aktivitätsdatum", 3: "Aktivitätsart", 5: "Verstrichene Zeit", 6: "Distanz", 16: "Bewegungszeit" },
};

/** Each row moved for 50 minutes of an hour, over 10 km at 150 bpm. */
export function stravaCsv(
  rows: [date: string, type: string, file?: string][],
  language: keyof typeof STRAVA_WORDS = "en",
): string {
  const words = STRAVA_WORDS[language];
  const header = Object.assign(
    Array.from({ length: 50 }, (_, at) => `Column ${at}`),
    words,
    { 15: words[5], 17: words[6] },
  );
  const figures = {
    4: "Two\nlines",
    5: 3600,
    6: "10,00",
    15: "3600.0",
    16: "3000.0",
    17: "10000.0",
    31: "150.0",
  };
  return csvOf([
    header,
    ...rows.map(([date, type, file]) => Object.assign(Array(50), figures, { 1: date, 3: type, 12: file })),
  ]);
}

export function zipOf(files: Record<string, Buffer | string>): Promise<Buffer> {
  const zip = new ZipFile();
  for (const [path, content] of Object.entries(files))
    zip.addBuffer(Buffer.from(content), path, { compress: !path.endsWith(".gz") });
  zip.end();
  return buffer(zip.outputStream);
}
