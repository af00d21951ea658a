import type { CompletedWorkout, Doubt, TrainingRecord } from "@tlp/core";

import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

type Told = CompletedWorkout | TrainingRecord;

export const inOneLine = (parts: unknown[]): string => parts.filter(Boolean).join(" · ");

export const titleOf = ({ label, sport }: Pick<Told, "label" | "sport">): string =>
  label ?? i18n.t(`sport.${sport}`);

export const sourceOf = ({ source, asPlanned }: Pick<TrainingRecord, "source" | "asPlanned">): string =>
  i18n.t(`completed:source.${asPlanned ? "asPlanned" : source}`);

/** "45 min · 8.2 km". */
export const sizeOf = ({ durationSec, distanceM, sport }: Told, format: Format): string =>
  inOneLine([format.duration(durationSec), distanceM && format.distance(distanceM, sport)]);

/** Nothing, where nobody set the start. */
export const timeOf = ({ start, startIsGuess }: Told, format: Format): string | undefined =>
  startIsGuess ? undefined : format.time(start);

/** Whether only the athlete can settle it. */
export const isQuestion = ({ reason, outcome }: Doubt): boolean =>
  outcome === "stands" || (reason === "tooSlow" && outcome === "setAside");
