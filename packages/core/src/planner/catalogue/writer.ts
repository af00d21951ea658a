import type { Athlete } from "../types";
import { isHardWorkout, walkMinutesOf } from "../workout-facts";
import type { Prescription } from "./prescription";
import { type Content, writeWorkout } from "./write-workout";

export interface Writing {
  content: Content;
  walkMin: number;
  hard: boolean;
}

export type Writer = (prescription: Prescription) => Writing;

const isSame = (a: Prescription, b: Prescription): boolean =>
  a.role === b.role &&
  a.sport === b.sport &&
  a.rung === b.rung &&
  a.variant === b.variant &&
  a.workMin === b.workMin &&
  a.walkAfterMin === b.walkAfterMin &&
  a.race === b.race;

/** `writeWorkout` for one plan. Tuning a week or a taper asks for the same workouts again and again. */
export function rememberingWriter(athlete: Athlete): Writer {
  const byMinutes: { prescription: Prescription; writing: Writing }[][] = [];
  return (prescription) => {
    const written = (byMinutes[prescription.minutes] ??= []);
    for (const known of written) if (isSame(known.prescription, prescription)) return known.writing;
    const content = writeWorkout(prescription, athlete);
    const writing = { content, walkMin: walkMinutesOf(content), hard: isHardWorkout(content) };
    written.push({ prescription, writing });
    return writing;
  };
}
