import { backgroundOf, guidanceFor, type Sport, type User } from "@tlp/core";

import { sportsAskedIn, type Topic } from "@/components/profile";
import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

const listed = (parts: unknown[]): string => parts.filter(Boolean).join(" · ");
const nameOf = (sport: Sport): string => i18n.t(`sport.${sport}`);

/** What really guides each sport, which is heart rate while a threshold is missing. */
function guidanceSummary(user: User): string[] {
  const thresholds = { ...user, thresholdHr: user.thresholdHr ?? 0 };
  const bySport = sportsAskedIn("guidanceBySport", user).map((sport) => ({
    sport,
    guidance: guidanceFor(sport, thresholds),
  }));
  const shared = bySport[0]?.guidance ?? "hr";
  return bySport.every(({ guidance }) => guidance === shared)
    ? [i18n.t("settings:guidedBy", { guidance: i18n.t(`settings:guidance.${shared}`) })]
    : bySport.map(({ sport, guidance }) =>
        i18n.t("settings:sportGuidedBy", {
          sport: nameOf(sport),
          guidance: i18n.t(`settings:guidance.${guidance}`),
        }),
      );
}

/** The line under each of the profile's rows. */
export function summariesOf(user: User, format: Format): Record<Topic, string> {
  const t = i18n.getFixedT(null, "settings");
  const { ftpW, thresholdPaceSecPerKm: runPace, swimPaceSecPer100m: swimPace, daysPerWeek } = user;
  const dayName = (weekday: number | null): string =>
    weekday === null ? t("anyDay") : format.weekday(weekday);
  const hours = backgroundOf(user)
    .filter(({ weeklyHours }) => weeklyHours > 0)
    .map(({ sport, weeklyHours }) => `${nameOf(sport)} ${format.minutes(weeklyHours * 60)}`);
  return {
    sports: user.sports.map(nameOf).join(", "),
    crossTraining: user.crossTraining.map(nameOf).join(", ") || t("none"),
    body: listed([user.birthYear, format.weight(user.weightKg ?? 0)]),
    heart: listed([
      t("heartSummary", {
        restHr: user.restHr ?? 0,
        thresholdHr: user.thresholdHr ?? 0,
        maxHr: user.maxHr ?? 0,
      }),
      ...Object.entries(user.thresholdHrBySport).map(([sport, bpm]) =>
        t("sportThreshold", { sport: nameOf(sport as Sport), bpm }),
      ),
    ]),
    performance: listed([
      ftpW && format.quantity(ftpW, "w"),
      runPace && format.pace(runPace, "run"),
      swimPace && format.pace(swimPace * 10, "swim"),
      ...guidanceSummary(user),
    ]),
    background: hours.length > 0 ? t("backgroundSummary", { hours: listed(hours) }) : t("none"),
    days: listed([
      daysPerWeek && t("daysAWeek", { count: daysPerWeek }),
      t("daysSummary", { longDay: dayName(user.longDay), restDay: dayName(user.restDay) }),
    ]),
    zone: user.timeZone.replaceAll("_", " "),
  };
}
