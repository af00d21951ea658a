import type { Activity, ImportAnswers, ImportQuestion, PoolLength, SkippedItem } from "@tlp/core";

/** One moment of a recording. Its position gives distance and speed, and goes no further. */
export interface Point {
  /** Epoch milliseconds. */
  time: number;
  hr?: number;
  power?: number;
  speed?: number;
  cadence?: number;
  /** Metres from the start. */
  distance?: number;
  lat?: number;
  lon?: number;
}

/** One workout, as a file of any format tells it. */
export interface Reading {
  /** The same whenever this workout is read from this format. */
  key: string;
  /** Where it stands, in a file that holds many. */
  line?: number;
  /** The file's own word, in any language, or empty. */
  sportName: string;
  /** Where the format leaves no doubt. */
  sport?: Activity;
  /** Epoch milliseconds. */
  start: number;
  startIsGuess?: boolean;
  /** By the timer. */
  durationSec?: number;
  distanceM?: number;
  avgHr?: number;
  avgPowerW?: number;
  /** On foot it may count one foot or both. */
  avgCadence?: number;
  effort?: number;
  points?: Point[];
  poolLengthM?: number;
  lengths?: PoolLength[];
  /** Where its recording lies in the same archive. */
  recordingPath?: string;
  /** Until these are answered, its figures cannot be trusted. */
  questions?: ImportQuestion[];
}

export type UnreadRow = Pick<SkippedItem, "reason"> & Pick<Reading, "line">;

export interface ReadingSettings {
  answers: ImportAnswers;
  /** For times that name no zone. */
  timeZone: string;
}

/** A file or row that gives no workout. The message is for the athlete. */
export class Unreadable extends Error {}

export const REASONS = {
  empty: "The file is empty.",
  damaged: "The file is damaged or cut short. Export it again.",
  planned: "This is a planned workout, not one that was done.",
  route: "This is a route: it has places, but no record of a workout.",
  photo: "This is a photo or a video, not a workout.",
  noWorkout: "The file holds no workout.",
  spreadsheet: "This is a spreadsheet or a document. Import the CSV file as it was exported.",
  unknown:
    "This is not a FIT, TCX or GPX file, or a CSV history from Strava, Garmin Connect or TrainingPeaks.",
} as const;

/** A file's own text, made short and safe to store. */
export const excerpt = (text: string, length = 60): string =>
  text
    .slice(0, length)
    .replace(/[\p{Cc}\p{Cs}\s]+/gu, " ")
    .trim();

/** Lower case and without accents, for comparing words: "Vélo_Route" is "velo route". */
export const plainWords = (text: string): string =>
  text
    .normalize("NFKD")
    .replace(/[\p{M}\p{Cf}]/gu, "")
    .toLowerCase()
    .replaceAll("ø", "o")
    .replaceAll("ł", "l")
    .replace(/[^\p{L}\d]+/gu, " ")
    .trim();

/** By how JPEG, PNG, GIF, WebP, and HEIC or MP4 begin. */
export const isPicture = (bytes: Buffer): boolean =>
  /^(ffd8ff|89504e47|47494638|52494646|.{8}66747970)/.test(bytes.toString("hex", 0, 8));
