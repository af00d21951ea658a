import type { Leg } from "./health-source";

export type Kind = Pick<Leg, "sport" | "label">;

/** Both stores record these as workouts, but hours of them are no training, and would count as load. */
const PASTIMES =
  /^(archery|bowling|cooldown|curling|fishing|flexibility|golf|guided breathing|hunting|mind and body|paragliding|preparation and recovery|sailing|(scuba|underwater) diving|stretching|transition)$/;

/** Training outside the planned sports, labelled from the store's name for it: `tableTennis` or `TABLE_TENNIS`. */
export function otherTraining(storeName = "other"): Kind | undefined {
  const words = storeName.replace(/([a-z])([A-Z])|_/g, "$1 $2").toLowerCase();
  if (PASTIMES.test(words)) return undefined;
  return {
    sport: "other",
    label: words.startsWith("other") ? undefined : words.replace(/^./, (first) => first.toUpperCase()),
  };
}
