import { createHash } from "node:crypto";

import {
  type Activity,
  type ImportAnswers,
  type ImportQuestion,
  isRide,
  recordingSchema,
  startProblem,
} from "@tlp/core";

import { packRecording } from "../completed/pack";
import { excerpt, type Reading } from "./readers/reading";
import { sportNamed } from "./readers/sport-names";
import { meanOf, trackOf } from "./readers/track";

/**
 * What became of one workout of a file: a packed recording, or the reason that there is none. The recording
 * is text, since the server's thread would stall on receiving thousands of objects at once.
 */
export type Finding =
  | { name: string; start: number; recordJson: string }
  | { name: string; reason: string; questions?: ImportQuestion[] };

/** Steps a minute. Files that count one foot stay under these, and those that count both go over. */
const BOTH_FEET_FROM: Partial<Record<Activity, number>> = { run: 125, walk: 80 };

/** A sensor's impossible figure costs that figure, not the workout. */
const DISPENSABLE = [
  "distanceM",
  "avgHr",
  "avgPowerW",
  "avgCadence",
  "strokeRate",
  "effort",
  "samples",
  "poolLengthM",
  "lengths",
];

function reasonFor(question: ImportQuestion): string {
  switch (question.kind) {
    case "units":
      return "The file does not name its units. Say whether they are metric (km) or imperial (miles).";
    case "dateOrder":
      return "Its date could have the day or the month first. Say which.";
    case "sport":
      return question.name
        ? `The sport "${question.name}" is not known. Say which it is.`
        : "The file names no sport. Say which it is.";
  }
}

const sportOf = (name: string, { sports }: ImportAnswers): Activity | undefined =>
  sportNamed(name) ?? sports?.find((answer) => answer.name === name)?.sport;

/** The same workout always gets the same id, which is why a second import adds nothing. */
function idOf(key: string): string {
  const hex = createHash("sha256").update(key).digest("hex");
  return hex.replace(/^(.{8})(.{4})(.{3})(.{3})(.{12}).*/, "$1-$2-8$3-8$4-$5");
}

function figuresOf(reading: Reading, sport: Activity): Record<string, unknown> {
  const { samples, ...track } = trackOf(reading.points ?? [], reading.start);
  const bothFeet = (cadence = 0): number => (cadence < (BOTH_FEET_FROM[sport] ?? 0) ? 2 : 1);
  const feet = bothFeet(meanOf(samples.map(({ cadence }) => cadence || undefined)));
  const figures = {
    durationSec: reading.durationSec || track.durationSec,
    distanceM: reading.distanceM || track.distanceM,
    avgHr: reading.avgHr,
    avgPowerW: reading.avgPowerW,
    [sport === "swim" ? "strokeRate" : "avgCadence"]:
      (reading.avgCadence ?? 0) * bothFeet(reading.avgCadence),
    effort: Math.round(reading.effort ?? 0),
    samples:
      samples.length > 0 &&
      samples.map((sample) => (sample.cadence ? { ...sample, cadence: sample.cadence * feet } : sample)),
    poolLengthM: reading.poolLengthM,
    lengths: reading.lengths,
  };
  return Object.fromEntries(Object.entries(figures).filter(([, value]) => value));
}

/** A recording with what Strava's row adds: the sport as the athlete left it, their rating, and what the file lacks. */
export function withListedRow(recorded: Reading, row: Reading): Reading {
  const [own, listed] = [sportNamed(recorded.sportName), sportNamed(row.sportName)];
  // Strava's list calls a mountain bike ride a ride.
  const isFileSurer = own !== undefined && (listed === undefined || (listed === "bike" && isRide(own)));
  return {
    ...recorded,
    sportName: isFileSurer ? recorded.sportName : row.sportName,
    durationSec: recorded.durationSec || row.durationSec,
    distanceM: recorded.distanceM || row.distanceM,
    effort: recorded.effort || row.effort,
  };
}

export function findingOf(name: string, reading: Reading, answers: ImportAnswers, now: Date): Finding {
  const sportName = excerpt(reading.sportName);
  const sport = reading.sport ?? sportOf(sportName, answers);
  const figures = figuresOf(reading, sport ?? "other");
  if (!figures.durationSec || !reading.start) return { name, reason: "It has no recorded time." };

  const questions: ImportQuestion[] = [...(reading.questions ?? [])];
  if (!sport) questions.push({ kind: "sport", name: sportName });
  if (questions[0]) return { name, reason: reasonFor(questions[0]), questions };

  const id = idOf(reading.key);
  const fields = {
    id,
    source: "import",
    sport,
    start: new Date(reading.start).toISOString(),
    ...(reading.startIsGuess && { startIsGuess: true }),
    // Titles are left out, since they often name the place.
    ...(sport === "other" &&
      /\p{L}/u.test(sportName) && {
        label: sportName.replaceAll("_", " ").replace(/^./, (first) => first.toUpperCase()),
      }),
  };
  let checked = recordingSchema.safeParse({ ...fields, ...figures });
  if (checked.error) {
    const faulty = checked.error.issues.map(({ path }) => String(path[0]));
    for (const field of faulty) if (DISPENSABLE.includes(field)) delete figures[field];
    checked = recordingSchema.safeParse({ ...fields, ...figures });
  }
  if (checked.error) return { name, reason: checked.error.issues[0]!.message };
  const reason = startProblem(checked.data.start, now);
  return reason
    ? { name, reason }
    : { name, start: reading.start, recordJson: JSON.stringify(packRecording(checked.data)) };
}
