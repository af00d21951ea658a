import { backgroundOf, disciplinesOf, type Sport, SPORTS, type User } from "@tlp/core";

const DISCIPLINES: Sport[] = SPORTS.filter((sport) => sport !== "triathlon");

type BySportField = "background" | "guidanceBySport" | "thresholdHrBySport";
type Athlete = Pick<User, "sports" | "crossTraining" | "weeklyHours" | "longestRunMin" | BySportField>;

/** The sports that a field asks about: the athlete's own, their cross-training, and any that it already names. */
export function sportsAskedIn(field: BySportField, athlete: Athlete): Sport[] {
  const named =
    field === "background"
      ? backgroundOf(athlete).flatMap(({ sport, weeklyHours }) => (weeklyHours > 0 ? sport : []))
      : (Object.keys(athlete[field]) as Sport[]);
  return [...new Set([...athlete.sports.flatMap(disciplinesOf), ...athlete.crossTraining, ...named])];
}

/** A sport is cross-training for any goal that does not hold it, so a runner who also races bikes has both. */
export const crossTrainingOptions = ({
  sports,
  crossTraining,
}: Pick<User, "sports" | "crossTraining">): Sport[] =>
  DISCIPLINES.filter(
    (option) =>
      crossTraining.includes(option) || sports.some((sport) => !disciplinesOf(sport).includes(option)),
  );

/** The athlete's other sports, and for a skier what stands in for snow. */
export function suggestedCrossTraining(sports: Sport[]): Sport[] {
  const suggested = [...sports.flatMap(disciplinesOf), ...(sports.includes("xcski") ? ["run", "bike"] : [])];
  return crossTrainingOptions({ sports, crossTraining: [] }).filter((option) => suggested.includes(option));
}
