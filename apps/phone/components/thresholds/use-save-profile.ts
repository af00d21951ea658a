import { type Profile, THRESHOLD_NAMES, thresholdIn, type User } from "@tlp/core";

import { choose } from "@/components/ui";
import { useApiMutation } from "@/hooks/use-api";
import { useTranslation } from "@/lib/i18n";

import { currentValueOf, partsOf } from "./wording";

/** A first FTP or pace replaces nothing. A sport's first heart rate replaces the one for all sports. */
const replacesThreshold = (change: Partial<Profile>, user: User): boolean =>
  THRESHOLD_NAMES.some((name) => {
    const { field, sport } = partsOf(name);
    const [old, given] = [currentValueOf(name, user), thresholdIn(change, name)];
    return field !== "defaultGuidance" && given !== undefined && given !== old && (old !== null || sport);
  });

/** Saves a change of the profile, first asking what a changed threshold means. False if the athlete backs out. */
export function useSaveProfile(user: User): (change: Partial<Profile>) => Promise<boolean> {
  const { t } = useTranslation("thresholds");
  const updateMe = useApiMutation("updateMe");

  const askWhy = (): Promise<"new" | "mistake" | undefined> =>
    choose({
      title: t("change.title"),
      message: t("change.message"),
      icon: "pulse-outline",
      answers: [
        { value: "new", label: t("change.new") },
        { value: "mistake", label: t("change.mistake") },
      ],
    });

  return async (change) => {
    const reason = replacesThreshold(change, user) ? await askWhy() : "new";
    if (!reason) return false;
    await updateMe.mutateAsync({ body: reason === "mistake" ? { ...change, wasMistake: true } : change });
    return true;
  };
}
