import type { Activity } from "@tlp/core";
import { clsx } from "clsx";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon, type IconName, SportIcon, Text, type Tone, Touchable } from "@/components/ui";
import { useTranslation } from "@/lib/i18n";

interface TileProps {
  activity: Activity;
  name: string;
  /** For a screen reader, which does not see the day beside the tile. */
  date: string;
  detail: string;
  look?: "plain" | "solid" | "struck";
  edgeColor?: string;
  mark?: { icon: IconName; tone: Tone };
  onPress?: () => void;
}

const TONES = { plain: "ink", solid: "page", struck: "muted" } as const;

export function Tile(props: TileProps): ReactElement {
  const { activity, name, date, detail, look = "plain", edgeColor, mark, onPress } = props;
  const { t } = useTranslation("season");
  const isSolid = look === "solid";
  return (
    <Touchable
      aria-label={t("workoutLabel", { name, date, outline: detail })}
      className={clsx(
        "flex-1 flex-row items-center gap-2.5 rounded-2xl border px-2.5",
        isSolid ? "border-ink bg-ink" : "border-line bg-card",
      )}
      onPress={onPress}
    >
      {edgeColor ? <View className="h-3/5 w-1 rounded-full" style={{ backgroundColor: edgeColor }} /> : null}
      <SportIcon sport={activity} tone={TONES[look]} />
      <View className="flex-1">
        <Text
          variant="label"
          tone={TONES[look]}
          numberOfLines={1}
          className={clsx(look === "struck" && "line-through")}
        >
          {name}
        </Text>
        <Text variant="caption" tone={isSolid ? "page" : "muted"} numberOfLines={1}>
          {detail}
        </Text>
      </View>
      {mark && <Icon name={mark.icon} tone={isSolid ? "page" : mark.tone} />}
    </Touchable>
  );
}
