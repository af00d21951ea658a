import type { WatchStep } from "@tlp/core";
import type { TFunction } from "i18next";

import { digitsOf, paceSecOf, scaleOf } from "./figures";
import { repeatAt } from "./sets";
import { type Cue, promptAverage, type Setup, type Workout } from "./workout";

// A speech engine would read "5:20" as a time of day.
function spokenTime(totalSec: number, t: TFunction): string {
  const [minutes, seconds] = [Math.floor(totalSec / 60), Math.round(totalSec % 60)];
  const parts = [
    minutes > 0 && t("speech.minutes", { count: minutes }),
    seconds > 0 && t("speech.seconds", { count: seconds }),
  ];
  return parts.filter(Boolean).join(" ");
}

function averageWords(average: number | undefined, setup: Setup, t: TFunction): string {
  if (average === undefined) return t("speech.noSignal");
  const scale = scaleOf(setup.guidance, setup);
  if (scale.quantity === "pace") {
    const seconds = paceSecOf(average, scale.unit);
    if (seconds === undefined) return t("speech.notMoving");
    return t("speech.pace", { value: spokenTime(seconds, t), unit: t(`speech.unit.${scale.unit}`) });
  }
  const value = digitsOf(average, scale) ?? "";
  if (scale.quantity === "speed") return t("speech.speed", { value, unit: t(`speech.unit.${scale.unit}`) });
  return t(`speech.${scale.quantity}`, { value });
}

function kindOf(
  { type, walk, drill }: WatchStep,
  steps: WatchStep[],
): WatchStep["type"] | "walk" | "run" | "drill" {
  if (walk) return "walk";
  if (drill) return "drill";
  return type === "endurance" && steps.some((step) => step.walk) ? "run" : type;
}

/** "Warm-up", "Walk" or "Work 5 of 12". */
export function stepName(steps: WatchStep[], index: number, t: TFunction): string {
  const step = t(`step.${kindOf(steps[index]!, steps)}`);
  const repeat = repeatAt(steps, index);
  return repeat ? t("live.numbered", { step, ...repeat }) : step;
}

function extentWords({ distance, durationSec }: WatchStep, { poolUnit }: Setup, t: TFunction): string {
  return distance && poolUnit
    ? t(`speech.length.${poolUnit}`, { value: distance })
    : spokenTime(durationSec, t);
}

const changesEffort = (step?: WatchStep): boolean =>
  step?.type === "work" || step?.type === "recovery" || Boolean(step?.walk);

/** What to say for a cue. A change of step is spoken only where work, recovery or walking begins or ends. */
export function wordsFor(cue: Cue, workout: Workout, t: TFunction): string | undefined {
  const { setup } = workout;
  if (cue.kind === "average") return averageWords(promptAverage(workout, cue.atSec), setup, t);
  if (!changesEffort(cue.step) && !changesEffort(cue.previous)) return undefined;
  if (!cue.step) return t("speech.over");
  return t("speech.step", {
    step: stepName(setup.steps, cue.index, t),
    extent: extentWords(cue.step, setup, t),
  });
}
