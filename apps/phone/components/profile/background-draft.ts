import { backgroundSchema, blankable, formatMinSec, type Sport, type StatedBackground } from "@tlp/core";
import { z } from "zod";

export type BackgroundTexts = Record<"sessions" | "weeklyHours" | "longestMin", string>;

/** A short session, since a plan that starts too low is safe and one that starts too high is not. */
export const SHORT_SESSION_MIN = 30;
const MOST_SESSIONS = 14;
const LONGEST_USUAL_SESSION_MIN = 360;
/** People round their answers. */
const ROUNDING = 1.25;

/** "7.25" would have two readings when it is read back. */
function hoursText(hours: number): string {
  const minutes = Math.round(hours * 60);
  return minutes % 30 === 0 ? String(minutes / 60) : formatMinSec(minutes);
}

export const backgroundTexts = (stated: StatedBackground | undefined): BackgroundTexts => ({
  sessions: String(stated?.sessions ?? ""),
  weeklyHours: stated ? hoursText(stated.weeklyHours) : "",
  longestMin: String(stated?.longestMin ?? ""),
});

type Workouts = Pick<StatedBackground, "sessions" | "longestMin">;

/** For someone who knows how often they trained, but not for how many hours. */
function cautiousHours({ sessions, longestMin }: Workouts): number {
  const longest = longestMin ?? SHORT_SESSION_MIN;
  return sessions === 0 ? 0 : (longest + ((sessions ?? 1) - 1) * Math.min(longest, SHORT_SESSION_MIN)) / 60;
}

/** More than this is a sign of kilometres that were typed as hours or as minutes. */
const mostHours = ({ sessions, longestMin }: Workouts): number =>
  (ROUNDING * (sessions ?? MOST_SESSIONS) * (longestMin ?? LONGEST_USUAL_SESSION_MIN)) / 60;

function answersFor(sport: Sport): z.ZodType<StatedBackground[]> {
  const { sessions, weeklyHours, longestMin } = backgroundSchema.shape;
  return z
    .object({ sessions, weeklyHours: blankable(weeklyHours), longestMin })
    .refine((given) => (given.weeklyHours ?? 0) <= mostHours(given), {
      path: ["weeklyHours"],
      error:
        "That is more hours than these workouts add up to. Check the figures: they are times, not distances.",
    })
    .transform((given) =>
      Object.values(given).every((answer) => answer === null)
        ? []
        : [{ sport, ...given, weeklyHours: given.weeklyHours ?? cautiousHours(given) }],
    );
}

/** Reads the answers for these sports. One that is left empty gives no entry, which makes a beginner. */
export function backgroundReader(sports: Sport[]): z.ZodType<StatedBackground[]> {
  return z
    .object(Object.fromEntries(sports.map((sport) => [sport, answersFor(sport)])))
    .transform((bySport) => Object.values(bySport).flat());
}
