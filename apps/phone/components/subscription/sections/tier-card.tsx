import type { PaidTier } from "@tlp/core";
import { clsx } from "clsx";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Badge, Icon, Text, Touchable } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

import { BenefitList } from "./benefit-list";

interface TierCardProps {
  tier: PaidTier;
  price: string | undefined;
  /** A trial, or where the athlete stands with this tier. */
  tag: string | undefined;
  benefits: string[];
  isChosen: boolean;
  /** Without it the tier cannot be bought. */
  onChoose: (() => void) | undefined;
  isLocked: boolean;
}

export function TierCard({
  tier,
  price,
  tag,
  benefits,
  isChosen,
  onChoose,
  isLocked,
}: TierCardProps): ReactElement {
  const { t } = useTranslation("subscription");
  return (
    <Touchable
      role="radio"
      aria-checked={isChosen}
      disabled={!onChoose || isLocked}
      onPress={onChoose}
      // The padding makes up for the border, so that choosing moves nothing.
      className={clsx(
        "gap-3 rounded-3xl bg-card",
        isChosen ? "border-2 border-ink p-[15px]" : "border border-line p-4",
      )}
    >
      <View className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1">
        <View className="flex-row items-center gap-2">
          {onChoose && (
            <Icon
              name={isChosen ? "checkmark-circle" : "ellipse-outline"}
              size={24}
              tone={isChosen ? "ink" : "muted"}
            />
          )}
          <Text variant="subheading">{t(`tier.${tier}`)}</Text>
        </View>
        {price ? (
          <Text variant="heading">
            {price}{" "}
            <Text variant="caption" tone="muted">
              {t("paywall.perMonth")}
            </Text>
          </Text>
        ) : null}
      </View>
      {tag ? (
        <View className="flex-row">
          <Badge label={tag} />
        </View>
      ) : null}
      <BenefitList benefits={benefits} />
    </Touchable>
  );
}
