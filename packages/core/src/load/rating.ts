import type { Activity, Measure } from "../vocabulary";
import { guidanceFor, loadOf, measureOf, type Thresholds } from "./measures";

/** The intensity of each rating from 1 to 10: two ratings to each of the five zones. */
const SCALES: Record<Measure | "swimPace", number[]> = {
  hr: [0.68, 0.75, 0.81, 0.86, 0.9, 0.93, 0.96, 1, 1.03, 1.06],
  power: [0.45, 0.52, 0.6, 0.69, 0.78, 0.86, 0.93, 1, 1.08, 1.15],
  pace: [0.68, 0.75, 0.8, 0.86, 0.9, 0.93, 0.96, 1, 1.03, 1.08],
  swimPace: [0.77, 0.82, 0.86, 0.9, 0.93, 0.96, 0.98, 1, 1.03, 1.06],
};

/** On the scale of the measure that guides the sport, so that a rated workout compares with a planned one. */
export function ratedIntensity(rating: number, sport: Activity, thresholds: Thresholds | undefined): number {
  const measure = thresholds ? measureOf(guidanceFor(sport, thresholds)) : "hr";
  return SCALES[measure === "pace" && sport === "swim" ? "swimPace" : measure][rating - 1]!;
}

/** The load of easy training, which lies between the ratings 3 and 4. */
export function easyLoad(minutes: number, sport: Activity, thresholds: Thresholds): number {
  const intensity = (ratedIntensity(3, sport, thresholds) + ratedIntensity(4, sport, thresholds)) / 2;
  return loadOf(minutes * 60, intensity);
}
