import type { PoolLength } from "@tlp/core";
import { crc16 } from "crc";
import FitParser, { type ParsedFit } from "fit-file-parser";

import { type Point, type Reading, REASONS, Unreadable } from "./reading";
import { sportNamed } from "./sport-names";

type Session = Partial<NonNullable<ParsedFit["sessions"]>[number]>;

/** The sub-sports that say more than their sport does. */
const MOUNTAIN_BIKING = ["mountain", "downhill", "enduro"];
const NAMED_BY_SUB_SPORT = ["generic", "training", "fitness_equipment"];
const NOT_A_RECORDING: Record<string, string> = { workout: REASONS.planned, course: REASONS.route };

export const isFit = (bytes: Buffer): boolean => bytes.toString("latin1", 8, 12) === ".FIT";

const timeOf = (stamp: unknown): number => (stamp instanceof Date ? stamp.getTime() : NaN);
const figure = (value: unknown): number | undefined =>
  Number.isFinite(value) ? (value as number) : undefined;

/** The parser checks this only in a mode that also refuses harmless quirks. Some apps write none. */
function hasWrongChecksum(bytes: Buffer): boolean {
  const end = bytes[0]! + bytes.readUInt32LE(4);
  const stated = end + 2 <= bytes.length ? bytes.readUInt16LE(end) : 0;
  return stated !== 0 && stated !== crc16(bytes.subarray(0, end));
}

function sportNameOf(session: Pick<Session, "sport" | "sub_sport">): string {
  const [sport, subSport] = [String(session.sport ?? "generic"), String(session.sub_sport ?? "generic")];
  if (sport === "cycling" && MOUNTAIN_BIKING.includes(subSport)) return "mountain biking";
  if (subSport.startsWith("e_bike")) return "e-biking";
  const name = NAMED_BY_SUB_SPORT.includes(sport) && subSport !== "generic" ? subSport : sport;
  return name === "generic" ? "" : name;
}

/** Some devices go on recording while their timer is stopped. */
function pausesOf({ events = [] }: ParsedFit): [from: number, to: number][] {
  const timer = events.filter(({ event }) => event === "timer");
  return timer.flatMap(({ event_type, timestamp }, index): [number, number][] => {
    const next = timer[index + 1];
    const isPause = String(event_type).startsWith("stop") && next?.event_type === "start";
    return isPause ? [[timeOf(timestamp), timeOf(next.timestamp)]] : [];
  });
}

function pointsOf(file: ParsedFit): Point[] {
  const pauses = pausesOf(file);
  return (file.records ?? [])
    .map((record) => ({
      time: timeOf(record.timestamp),
      hr: figure(record.heart_rate),
      power: figure(record.power),
      speed: figure(record.enhanced_speed) ?? figure(record.speed),
      cadence: figure(record.cadence),
      distance: figure(record.distance),
      lat: figure(record.position_lat),
      lon: figure(record.position_long),
    }))
    .filter(({ time }) => time > 0 && !pauses.some(([from, to]) => time > from && time < to));
}

function lengthsOf({ lengths = [] }: ParsedFit, start: number, end: number): PoolLength[] {
  return lengths.flatMap((length) => {
    const time = timeOf(length.start_time);
    const sec = figure(length.total_timer_time) ?? figure(length.total_elapsed_time);
    if (!sec || !(time >= start && time < end)) return [];
    const swum = length.length_type === "idle" ? { rest: true } : { strokes: figure(length.total_strokes) };
    return { t: Math.round((time - start) / 1000), sec, ...swum };
  });
}

function readingsOf(file: ParsedFit): Reading[] {
  const points = pointsOf(file);
  // A device that ran out of power leaves points, but no session.
  const sessions: Session[] = file.sessions?.length
    ? file.sessions
    : [{ sport: file.sports?.[0]?.sport ?? file.laps?.[0]?.sport, sub_sport: file.sports?.[0]?.sub_sport }];
  const starts = sessions.map((session) => timeOf(session.start_time) || (points[0]?.time ?? NaN));

  return sessions.flatMap((session, index) => {
    const start = starts[index]!;
    const isWholeRace = session.sport === "multisport" && sessions.length > 1;
    if (!start || session.sport === "transition" || isWholeRace) return [];
    const end = Math.min(...starts.filter((other) => other > start));
    const lengths = lengthsOf(file, start, end);
    const own = points.filter(({ time }) => time >= start && time < end);
    const sportName = sportNameOf(session);
    const device = file.file_ids?.[0];
    return {
      key: `fit ${device?.manufacturer} ${device?.serial_number} ${start} ${session.sport} ${session.total_timer_time}`,
      sportName,
      // FIT's own list has dozens of sports beside ours. One that it has no name for comes as a number.
      sport: sportNamed(sportName) ?? (/[a-z]/.test(sportName) ? ("other" as const) : undefined),
      start,
      durationSec:
        figure(session.total_timer_time) ||
        (points.length > 1 ? undefined : figure(session.total_elapsed_time)),
      distanceM: figure(session.total_distance),
      avgHr: figure(session.avg_heart_rate),
      avgPowerW: figure(session.avg_power),
      avgCadence: figure(session.avg_cadence),
      effort: (figure(session.workout_rpe) ?? 0) / 10,
      // In a pool the distance jumps at each wall, and the lengths tell the pace.
      points: lengths.length > 0 ? own.map(({ time, hr }) => ({ time, hr })) : own,
      ...(lengths.length > 0 && { lengths, poolLengthM: figure(session.pool_length) }),
    };
  });
}

/** A multisport recording gives its legs. Several files may be chained in one. */
export async function readFit(bytes: Buffer<ArrayBuffer>): Promise<Reading[]> {
  if (hasWrongChecksum(bytes)) throw new Unreadable(REASONS.damaged);
  const files = await new FitParser().parseFilesAsync(bytes).catch(() => {
    throw new Unreadable(REASONS.damaged);
  });
  const typeOf = (file: ParsedFit | undefined): string => String(file?.file_ids?.[0]?.type ?? "activity");
  const recordings = files.filter((file) => typeOf(file) === "activity");
  if (recordings.length > 0) return recordings.flatMap(readingsOf);
  throw new Unreadable(
    NOT_A_RECORDING[typeOf(files[0])] ?? "This holds a device's settings or all-day readings, not a workout.",
  );
}
