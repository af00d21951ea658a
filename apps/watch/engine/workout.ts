import {
  type Guidance,
  GUIDANCES,
  type Sport,
  SPORTS,
  UNIT_SYSTEMS,
  type WatchStep,
  watchStepSchema,
} from "@tlp/core";
import { z } from "zod";

import { advanceClock, clockSchema, movingSecOf, movingTimeAt, resumeClock, startClock } from "./clock";
import { latestPromptSec, type Position, positionAt, PROMPT_EVERY_SEC } from "./schedule";
import { addMoment, addStretch, averageOver, emptyTrack, liveValue, trackSchema } from "./track";

export const CHANNELS = ["hr", "power", "speed", "cadence"] as const;
export type Channel = (typeof CHANNELS)[number];

const channelOf = (guidance: Guidance): Channel => (guidance === "pace" ? "speed" : guidance);

/** In bpm, watts, m/s or a minute's cadence. Times are epoch milliseconds. */
export interface Reading {
  channel: Channel;
  value: number;
  at: number;
  /** Given when the value is the average since then. */
  since?: number;
}

// A heart rate of zero is lost skin contact, and coasting has no cadence; zero power and speed are real.
const BELIEVABLE: Record<Channel, [least: number, most: number]> = {
  hr: [1, 300],
  power: [0, 3000],
  speed: [0, 45],
  cadence: [1, 400],
};

/** With less data than this in its two minutes, a prompt says "no signal". */
const LEAST_SIGNAL_SEC = 30;

const setupSchema = z.object({
  id: z.string(),
  /** Whose watch it was at the start. */
  account: z.string().nullable(),
  signedOut: z.boolean().optional(),
  plannedId: z.string().nullable(),
  sport: z.enum(SPORTS),
  guidance: z.enum(GUIDANCES),
  units: z.enum(UNIT_SYSTEMS),
  poolUnit: z.enum(["m", "yd"]).optional(),
  /** Empty for a free workout. */
  steps: z.array(watchStepSchema),
});
export type Setup = z.infer<typeof setupSchema>;

export type Exercise = Sport | "walk";

/** A planned walk is a run whose steps are all walked. */
export const exerciseOf = ({ sport, steps }: Pick<Setup, "sport" | "steps">): Exercise =>
  steps.length > 0 && steps.every(({ walk }) => walk) ? "walk" : sport;

export const workoutSchema = z.object({
  format: z.literal(1),
  setup: setupSchema,
  clock: clockSchema,
  tracks: z.record(z.enum(CHANNELS), trackSchema),
  /** The moving time up to which cues have been given. */
  cuedSec: z.number(),
});
/** A workout under way. It is plain data, so its JSON is its checkpoint. The functions below change it in place. */
export type Workout = z.infer<typeof workoutSchema>;

export type Cue =
  | { kind: "average"; atSec: number }
  /** `step` is missing when the planned time is over. */
  | { kind: "step"; atSec: number; index: number; step?: WatchStep; previous?: WatchStep };

export function startWorkout(setup: Setup, now: number): Workout {
  const tracks = { hr: emptyTrack(), power: emptyTrack(), speed: emptyTrack(), cadence: emptyTrack() };
  return { format: 1, setup, clock: startClock(now), tracks, cuedSec: 0 };
}

/** Readings may come late and in batches. Those taken during a pause are left out. */
export function record({ clock, tracks }: Workout, readings: Reading[]): void {
  for (const { channel, value, at, since } of [...readings].sort((a, b) => a.at - b.at)) {
    const [least, most] = BELIEVABLE[channel];
    const believed = value >= least && value <= most ? value : null;
    const { sec, moving } = movingTimeAt(clock, at);
    if (since !== undefined) addStretch(tracks[channel], believed, movingTimeAt(clock, since).sec, sec);
    else if (moving) addMoment(tracks[channel], believed, sec);
  }
}

/** Moves the time on, and returns what is now due. After a long gap only the latest of each kind is. */
export function tick(workout: Workout, now: number): Cue[] {
  const { clock, setup, cuedSec } = workout;
  if (!clock.running) return [];
  advanceClock(clock, now);
  const sec = movingSecOf(clock);
  workout.cuedSec = sec;

  const cues: Cue[] = [];
  const promptSec = latestPromptSec(setup.steps, sec);
  if (promptSec > cuedSec) cues.push({ kind: "average", atSec: promptSec });
  const [before, after] = [positionAt(setup.steps, cuedSec), positionAt(setup.steps, sec)];
  if (after.index !== before.index) {
    cues.push({
      kind: "step",
      atSec: after.fromSec,
      index: after.index,
      step: after.step,
      previous: before.step,
    });
  }
  return cues;
}

export function pause({ clock }: Workout, now: number): void {
  advanceClock(clock, now);
  clock.running = false;
}

export function resume({ clock }: Workout, now: number): void {
  resumeClock(clock, now);
}

/** A checkpoint as it is opened after a crash: paused, at the moment it was written. */
export function recover(checkpoint: Workout): Workout {
  return { ...checkpoint, clock: { ...checkpoint.clock, running: false } };
}

/** The guidance sensor's average over the two minutes up to a prompt. Undefined is "no signal". */
export function promptAverage({ setup, tracks }: Workout, atSec: number): number | undefined {
  return averageOver(tracks[channelOf(setup.guidance)], atSec - PROMPT_EVERY_SEC, atSec, LEAST_SIGNAL_SEC);
}

export interface LiveView {
  setup: Setup;
  paused: boolean;
  movingSec: number;
  position: Position;
  /** The guidance sensor's latest reading. */
  value?: number;
}

export function viewOf({ setup, clock, tracks }: Workout): LiveView {
  const movingSec = movingSecOf(clock);
  return {
    setup,
    paused: !clock.running,
    movingSec,
    position: positionAt(setup.steps, movingSec),
    value: liveValue(tracks[channelOf(setup.guidance)], movingSec),
  };
}
