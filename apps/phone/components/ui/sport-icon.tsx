import type { Activity } from "@tlp/core";
import type { ReactElement } from "react";
import { View } from "react-native";
import Svg, { Circle, Path } from "react-native-svg";

import { type ColorName, useColors } from "@/lib/theme";

const ring = (x: number, y: number, r: number): string =>
  `M${x - r} ${y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0`;

// Drawn here, on a 24-point grid, because the icon font that has these sports weighs 1.3 MB.
const FIGURES: Record<Activity, { strokes: string; head?: [x: number, y: number] }> = {
  run: {
    head: [15.5, 4],
    strokes: "M13.5 8l-3 6 4 2.5-1 5M10.5 14l-2 3.5H4M6.5 10.5L9 7.5l4.5.5 2.5 3.5 3.5.5",
  },
  bike: {
    head: [16, 4.5],
    strokes: `${ring(5.25, 17, 3.5)}${ring(18.75, 17, 3.5)}M12 18v-4l-3-2.5 4.5-4 2.5 3.5h2.5`,
  },
  mtb: {
    head: [13.5, 3],
    strokes: `${ring(5.25, 16.5, 3)}${ring(18.25, 12.5, 3)}M12 15.5l-.5-3L8 11l3.5-4.5L15 8M7 22.5l15-4.5`,
  },
  swim: {
    head: [18, 9.5],
    strokes:
      "M6 12.5l5.5-3.5 2.5 3.5M11.5 9L9.5 6 14 4M2 16.5q2.5-2 5 0t5 0 5 0 5 0M2 20.5q2.5-2 5 0t5 0 5 0 5 0",
  },
  xcski: {
    head: [14, 3.5],
    strokes: "M12.5 7.5l-2 5.5 3.5 3v5M10.5 13L7 19M12.5 7.5l3 3H19l-1.5 7.5M2 18l6.5 2.5M11.5 21.5H20l2-1.5",
  },
  walk: {
    head: [13, 3.5],
    strokes: "M12.5 8l-1 6 3 3 1 4.5M11.5 14l-1 3.5-3 4M7.5 13l1-3 4-2 2 3.5 3 1",
  },
  other: { strokes: "M7 12h10M7 6.5v11M17 6.5v11M3.5 9v6M20.5 9v6" },
  triathlon: { strokes: `${ring(12, 7.5, 4.75)}${ring(7.25, 15.75, 4.75)}${ring(16.75, 15.75, 4.75)}` },
};

interface SportIconProps {
  sport: Activity;
  size?: number;
  tone?: ColorName;
}

export function SportIcon({ sport, size = 24, tone = "ink" }: SportIconProps): ReactElement {
  const color = useColors()[tone];
  const { strokes, head } = FIGURES[sport];
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox="0 0 24 24">
        <Path
          d={strokes}
          fill="none"
          stroke={color}
          strokeWidth={1.8}
          strokeLinecap="round"
          strokeLinejoin="round"
        />
        {head && <Circle cx={head[0]} cy={head[1]} r={2} fill={color} />}
      </Svg>
    </View>
  );
}
