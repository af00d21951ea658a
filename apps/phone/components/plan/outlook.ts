import { type Advice, formatRaceTime, type Goal, RACE_FORM, type RaceDayOutlook, shownForm } from "@tlp/core";

import type { FindingProps } from "@/components/season";
import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

const t = i18n.getFixedT(null, "season");

export function formFinding(outlook: RaceDayOutlook, format: Format): FindingProps {
  const { fitness, form } = shownForm(outlook);
  const band = { low: format.signed(RACE_FORM.low), high: format.signed(RACE_FORM.high) };
  const title = t("outlook.figures", { fitness: format.number(fitness), form: format.signed(form) });
  // Only a goal with a taper of its own is held to the band.
  if (outlook.role !== "peak") return { look: "fact", title, text: i18n.t(`plan:goalRole.${outlook.role}`) };
  // The words follow the figure on the screen, which is rounded.
  if (form >= RACE_FORM.low && form <= RACE_FORM.high) {
    return { look: "good", title, text: t("outlook.fresh", band) };
  }
  const miss = t(form < RACE_FORM.low ? "outlook.tired" : "outlook.stale", band);
  const why = outlook.formLimit ? i18n.t(`plan:raceFormLimit.${outlook.formLimit}`) : t("outlook.drifted");
  return { look: "doubtful", title, text: `${miss} ${why}` };
}

export function targetTimeFinding({ targetTime }: RaceDayOutlook, goal: Goal): FindingProps | undefined {
  if (!targetTime || !goal.targetTimeSec) return undefined;
  return {
    look: targetTime === "tooFast" ? "doubtful" : "fact",
    title: i18n.t("goals:target", { time: formatRaceTime(goal.targetTimeSec) }),
    text: i18n.t(`plan:targetTime.${targetTime}`),
  };
}

function describeAdvice(advice: Advice, { sport }: Goal, format: Format): string {
  switch (advice.kind) {
    case "moreTime":
      return t("advice.moreTime", {
        minutes: format.minutes(advice.minutes),
        weekday: format.weekday(advice.weekday),
      });
    case "anotherDay":
      return t("advice.anotherDay");
    case "laterDate":
      return t("advice.laterDate", { count: advice.weeks });
    case "shorterRace":
      return t("advice.shorterRace", { distance: format.distance(advice.distanceKm * 1000, sport) });
  }
}

export const adviceFinding = (advice: Advice, goal: Goal, format: Format): FindingProps => ({
  look: "advice",
  title: t("advice.title"),
  text: t(advice.ready ? "advice.enough" : "advice.closer", { change: describeAdvice(advice, goal, format) }),
});
