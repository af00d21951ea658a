import { scaleBand, scaleLinear } from "d3-scale";
import { type ReactElement, useState } from "react";
import { View } from "react-native";
import { G, Rect } from "react-native-svg";

import { useFormat } from "@/hooks/use-format";
import { useColors } from "@/lib/theme";

import { Legend, type LegendEntry, Readout } from "./legend";
import { Plot, usePlotArea } from "./plot";
import { type Formatter, nearestIndex, summarise, withUnit } from "./values";

export interface Bar {
  /** On the axis, where there is room: "14 Mar". */
  label: string;
  /** In the readout: "Week of 14 March · Build". `label` by default. */
  title?: string;
  value: number;
  color?: string;
  /** Drawn in grey to the left of `value`, when the chart has a `beforeName`. */
  before?: number;
}

export interface BarChartProps {
  /** What the chart shows, for a screen reader. */
  label: string;
  bars: Bar[];
  /** What `value` is: "Load", or "After". */
  name: string;
  /** What `before` is. Giving it pairs the bars. */
  beforeName?: string;
  /** What the bars' colours mean. */
  legend?: LegendEntry[];
  formatY?: Formatter;
  unit?: string;
  /** The bar that is read out until another is touched. The first by default. */
  restingIndex?: number;
  /** The axis reaches at least this far. */
  lowestAxis?: number;
  height?: number;
}

const WIDEST_BAR = 28;

/** Bars from zero, single or in pairs. It draws nothing when there are none. */
export function BarChart(props: BarChartProps): ReactElement | null {
  const format = useFormat();
  const { label, bars, name, beforeName, legend, unit, lowestAxis = 10, height = 150 } = props;
  const formatY = props.formatY ?? ((value: number): string => format.number(value));
  const colors = useColors();
  const [touched, setTouched] = useState<number>();

  const series = [
    ...(beforeName
      ? [{ name: beforeName, values: bars.map((bar) => bar.before ?? 0), colorAt: () => colors["zone-1"] }]
      : []),
    {
      name,
      values: bars.map((bar) => bar.value),
      colorAt: (index: number) => bars[index]?.color ?? colors.ink,
    },
  ].map((one) => ({ ...one, textAt: (index: number) => withUnit(formatY(one.values[index] ?? 0), unit) }));

  const y = scaleLinear([0, Math.max(lowestAxis, ...series.flatMap(({ values }) => values))], [0, 1]).nice(4);
  const yTicks = y.ticks(4);
  const area = usePlotArea(height, yTicks.map(formatY));
  if (bars.length === 0) return null;

  y.range([area.bottom, area.top]);
  const slots = scaleBand([...bars.keys()], [area.left, area.right]).padding(0.25);
  const centres = bars.map((_, index) => (slots(index) ?? 0) + slots.bandwidth() / 2);
  const barWidth = Math.min(WIDEST_BAR, slots.bandwidth() / series.length);
  const titleAt = (index: number): string => bars[index]?.title ?? bars[index]?.label ?? "";
  const chosen = Math.max(0, Math.min(touched ?? props.restingIndex ?? 0, bars.length - 1));

  return (
    <View className="gap-3">
      <Readout
        title={titleAt(chosen)}
        entries={series.map((one) => ({
          name: one.name,
          color: one.colorAt(chosen),
          value: one.textAt(chosen),
        }))}
      />
      <Plot
        area={area}
        summary={summarise({ label, from: titleAt(0), to: titleAt(bars.length - 1), series })}
        y={y}
        yTicks={yTicks}
        formatY={formatY}
        xTicks={bars.map((bar, index) => ({ at: centres[index] ?? 0, label: bar.label }))}
        onPoint={(at) => setTouched(nearestIndex(centres, at))}
      >
        <Rect
          x={(centres[chosen] ?? 0) - slots.step() / 2}
          y={0}
          width={slots.step()}
          height={area.bottom + 4}
          rx={4}
          fill={colors.ink}
          fillOpacity={0.08}
        />
        {series.map(({ name: key, values, colorAt }, place) => (
          <G key={key} transform={`translate(${(place - series.length / 2) * barWidth} 0)`}>
            {values.map((value, index) => (
              <Rect
                key={index}
                x={centres[index]}
                y={y(value)}
                width={barWidth}
                height={area.bottom - y(value)}
                rx={Math.min(4, barWidth / 3)}
                fill={colorAt(index)}
              />
            ))}
          </G>
        ))}
      </Plot>
      {legend && <Legend entries={legend} />}
    </View>
  );
}
