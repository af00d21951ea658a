import type { Programme } from "./types";

/** Races at about threshold or above it. */
export const SHORT_RACE: Programme = {
  base: ["tempo", "threshold"],
  build: ["threshold", "highIntensity"],
  peak: ["racePace", "highIntensity", "racePace", "tempo"],
};

/** Races of a few hours, at a firm and even effort. */
export const STEADY_RACE: Programme = {
  base: ["tempo", "threshold", "tempo", "highIntensity"],
  build: ["threshold", "tempo", "threshold", "highIntensity"],
  peak: ["rehearsal", "threshold"],
  longWork: "longRacePace",
};

/** Races of most of a day, where the long workout matters most. */
export const LONG_RACE: Programme = {
  base: ["tempo", "threshold", "tempo", "highIntensity"],
  build: ["threshold", "tempo"],
  peak: ["tempo", "threshold"],
  longWork: "longTempo",
  easesEarly: true,
};
