import MaterialCommunityIcons from "@expo/vector-icons/MaterialCommunityIcons";
import type { ReactElement } from "react";

import { COLORS, type Tone } from "../../constants/theme";
import type { Exercise } from "../../engine/workout";

export type IconName = keyof typeof MaterialCommunityIcons.glyphMap;

export const ICON_FONT = MaterialCommunityIcons.font;

export const SPORT_ICONS: Record<Exercise, IconName> = {
  triathlon: "circle-multiple-outline",
  run: "run",
  walk: "walk",
  bike: "bike",
  mtb: "terrain",
  swim: "swim",
  xcski: "ski-cross-country",
};

interface IconProps {
  name: IconName;
  size?: number;
  tone?: Tone;
}

export function Icon({ name, size = 20, tone = "ink" }: IconProps): ReactElement {
  return <MaterialCommunityIcons aria-hidden name={name} size={size} color={COLORS[tone]} />;
}
