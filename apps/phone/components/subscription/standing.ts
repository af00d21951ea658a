import { type Entitlement, localDateOf } from "@tlp/core";

import type { Format } from "@/hooks/use-format";
import { i18n } from "@/lib/i18n";

const t = i18n.getFixedT(null, "subscription");

/** Where a subscription stands, in words. */
export interface Standing {
  badge?: { label: string; isGood: boolean };
  /** What happens next, and when. */
  nextStep?: string;
  notice?: {
    tone: "info" | "warning";
    message: string;
    /** The label of a link to the store, where it can be put right. */
    remedy?: string;
  };
}

export function describeStanding(
  { active, expiresAt, subscription }: Entitlement,
  isUnverified: boolean,
  format: Format,
): Standing {
  if (!subscription) return {};
  const { state, willRenew, scheduledTier, isTrial } = subscription;
  const words = {
    tier: t(`tier.${subscription.tier}`),
    store: t(`store.${subscription.store}`),
    date: expiresAt ? format.date(localDateOf(new Date(expiresAt), format.timeZone), "medium") : "",
  };
  const trouble = (message: string, remedy?: string): Standing => ({
    badge: { label: t(`manage.status.${isUnverified ? "unverified" : state}`), isGood: false },
    notice: { tone: "warning", message, remedy },
  });

  if (isUnverified) return trouble(t("manage.notice.unverified", words));
  if (state === "on_hold") return trouble(t("outcome.paymentProblem", words), t("manage.fixPayment"));
  if (state === "paused") return trouble(t("outcome.paused", words), t("manage.resume"));
  if (state === "pending") return { badge: { label: t("manage.status.pending"), isGood: false } };
  if (!active) {
    return {
      notice: { tone: "info", message: t(`manage.notice.${state === "revoked" ? state : "expired"}`, words) },
    };
  }
  if (state === "grace" && willRenew) {
    const message = scheduledTier
      ? t("manage.notice.graceBeforeChange", { ...words, tier: t(`tier.${scheduledTier}`) })
      : t("manage.notice.grace", words);
    return trouble(message, t("manage.fixPayment"));
  }
  if (!willRenew) {
    return {
      badge: { label: t("manage.status.ending"), isGood: false },
      nextStep: t("manage.date.ends", words),
    };
  }
  return {
    badge: { label: t(isTrial ? "manage.status.trial" : "manage.status.active"), isGood: true },
    nextStep: scheduledTier
      ? t("manage.date.changes", { ...words, tier: t(`tier.${scheduledTier}`) })
      : t(isTrial ? "manage.date.trial" : "manage.date.renews", words),
  };
}
