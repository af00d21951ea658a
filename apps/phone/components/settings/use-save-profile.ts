import { type Profile, SPORTS, type User } from "@tlp/core";

import { choose } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { useTranslation } from "@/lib/i18n";

const THRESHOLD_FIGURES = ["thresholdHr", "ftpW", "thresholdPaceSecPerKm", "swimPaceSecPer100m"] as const;

function replacesThreshold(change: Partial<Profile>, user: User): boolean {
  const { thresholdHrBySport: before } = user;
  const { thresholdHrBySport: after = before } = change;
  return (
    THRESHOLD_FIGURES.some((field) => field in change && user[field] !== null) ||
    SPORTS.some((sport) => before[sport] && before[sport] !== after?.[sport])
  );
}

/** Saves a change of the profile, first asking what a changed threshold means. False if the athlete backs out. */
export function useSaveProfile(user: User): (change: Partial<Profile>) => Promise<boolean> {
  const { t } = useTranslation("settings");
  const updateMe = useApiMutation("updateMe");

  const askWhy = (): Promise<"new" | "mistake" | undefined> =>
    choose({
      title: t("thresholdChange.title"),
      message: t("thresholdChange.message"),
      icon: "pulse-outline",
      answers: [
        { value: "new", label: t("thresholdChange.new") },
        { value: "mistake", label: t("thresholdChange.mistake") },
      ],
    });

  return async (change) => {
    const reason = replacesThreshold(change, user) ? await askWhy() : "new";
    if (!reason) return false;
    // The short answer would count again once every sport is emptied.
    const shortAnswer = change.background && { weeklyHours: null, longestRunMin: null };
    await updateMe.mutateAsync({ body: { ...change, ...shortAnswer, ...(reason === "mistake" && { wasMistake: true }) } });
    return true;
  };
}
