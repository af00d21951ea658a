import { type ScaleLinear, scaleLinear } from "d3-scale";
import { line } from "d3-shape";
import { type ReactElement, useState } from "react";
import { View } from "react-native";
import { Circle, G, Line, Path, Rect } from "react-native-svg";

import { useFormat } from "@/hooks/use-format";
import { useTranslation } from "@/lib/i18n";
import { useColors } from "@/lib/theme";

import { type Dash, DASHES, Legend, Readout } from "./legend";
import { Plot, usePlotArea } from "./plot";
import { valueAxis } from "./value-axis";
import { type Formatter, nearestIndex, summarise, withUnit } from "./values";

export interface LineSeries {
  name: string;
  color: string;
  dash?: Dash;
  /** One for each of `xs`. Null breaks the line. */
  values: (number | null)[];
  /** The value at an index in words, where `formatY` and `unit` will not do. */
  textAt?: (index: number) => string;
}

/** A shaded range. It shows as far as the axis reaches. */
export interface Band {
  name: string;
  color: string;
  from: number;
  to: number;
}

export interface LineChartProps {
  /** What the chart shows, for a screen reader. */
  label: string;
  /** In rising order. */
  xs: number[];
  series: LineSeries[];
  formatX: Formatter;
  /** Names a point in the readout. `formatX` by default. */
  titleAt?: (index: number) => string;
  xTicks?: number[];
  formatY?: Formatter;
  unit?: string;
  /** The steps that the value axis may take, smallest first, where powers of ten are wrong, as for times. */
  ySteps?: number[];
  /** Values that the axis reaches whatever the data, such as 0. */
  include?: number[];
  /** Less is higher up, as for pace. */
  inverted?: boolean;
  bands?: Band[];
  /** A band along the other axis. */
  period?: Band;
  /** Marks every point, for a few separate measurements. */
  dots?: boolean;
  /** The point that is read out until another is touched. The last by default. */
  restingIndex?: number;
  height?: number;
}

const BAND_ALPHA = "1F";
const BAND_LEGEND_ALPHA = "55";

interface CurveProps extends LineSeries {
  positions: number[];
  y: ScaleLinear<number, number>;
  dots?: boolean;
}

function Curve({ values, color, dash = "solid", positions, y, dots }: CurveProps): ReactElement {
  const draw = line<number | null>()
    .defined((value) => value !== null)
    .x((_, index) => positions[index] ?? 0)
    .y((value) => y(value ?? 0))
    .digits(1);
  const isAlone = (index: number): boolean => values[index - 1] == null && values[index + 1] == null;
  return (
    <G>
      <Path
        d={draw(values) ?? ""}
        fill="none"
        stroke={color}
        strokeWidth={2}
        strokeLinecap="round"
        strokeLinejoin="round"
        strokeDasharray={DASHES[dash]}
      />
      {values.map((value, index) =>
        value !== null && (dots || isAlone(index)) ? (
          <Circle key={index} cx={positions[index]} cy={y(value)} r={dots ? 3 : 2} fill={color} />
        ) : null,
      )}
    </G>
  );
}

/** Lines over a shared axis. It draws nothing when there are no values. */
export function LineChart(props: LineChartProps): ReactElement | null {
  const format = useFormat();
  const { label, xs, formatX, unit, bands = [], period, include = [], height = 180 } = props;
  const formatY = props.formatY ?? ((value: number): string => format.number(value));
  const { t } = useTranslation();
  const colors = useColors();
  const [touchedX, setTouchedX] = useState<number>();

  const known = props.series.flatMap(({ values }) => values.filter((value) => value !== null));
  const { low, high, ticks: yTicks } = valueAxis([...known, ...include], props.ySteps);
  const area = usePlotArea(height, yTicks.map(formatY));
  if (known.length === 0) return null;

  const y = scaleLinear(props.inverted ? [high, low] : [low, high], [area.bottom, area.top]).clamp(true);
  const x = scaleLinear([xs[0] ?? 0, xs.at(-1) ?? 0], [area.left + 4, area.right]);
  const positions = xs.map(x);

  const titleAt = props.titleAt ?? ((index: number) => formatX(xs[index] ?? 0));
  const series = props.series.map((one) => ({
    dash: "solid" as const,
    textAt: (index: number) => {
      const value = one.values[index];
      return value == null ? t("noValue") : withUnit(formatY(value), unit);
    },
    ...one,
  }));
  // A gap has nothing to read out, so the finger finds the nearest point that has.
  const readable = xs.map((at, index) =>
    series.some(({ values }) => values[index] != null) ? at : Infinity,
  );
  const chosen = nearestIndex(readable, touchedX ?? xs[props.restingIndex ?? xs.length - 1] ?? 0);
  const chosenAt = positions[chosen];
  const shownBands = bands.filter((band) => band.to > low && band.from < high);
  const shaded = period ? [period, ...shownBands] : shownBands;

  return (
    <View className="gap-3">
      <Readout
        title={titleAt(chosen)}
        entries={series.map((one) => ({ ...one, value: one.textAt(chosen) }))}
      />
      <Plot
        area={area}
        summary={summarise({ label, from: titleAt(0), to: titleAt(xs.length - 1), series })}
        y={y}
        yTicks={yTicks}
        formatY={formatY}
        xTicks={(props.xTicks ?? x.ticks(5)).map((at) => ({ at: x(at), label: formatX(at) }))}
        onPoint={(at) => setTouchedX(x.invert(at))}
      >
        {period && (
          <Rect
            x={x(period.from)}
            width={x(period.to) - x(period.from)}
            y={area.top}
            height={area.bottom - area.top}
            fill={period.color + BAND_ALPHA}
          />
        )}
        {shownBands.map(({ name, color, from, to }) => (
          <Rect
            key={name}
            x={area.left}
            width={area.right - area.left}
            y={Math.min(y(from), y(to))}
            height={Math.abs(y(from) - y(to))}
            fill={color + BAND_ALPHA}
          />
        ))}
        <Line x1={chosenAt} x2={chosenAt} y1={area.top} y2={area.bottom} stroke={colors["line-strong"]} />
        {series.map((one) => (
          <Curve key={one.name} {...one} positions={positions} y={y} dots={props.dots} />
        ))}
        {series.map(({ name, color, values }) => {
          const value = values[chosen];
          return value == null ? null : (
            <Circle
              key={name}
              cx={chosenAt}
              cy={y(value)}
              r={4.5}
              fill={color}
              stroke={colors.card}
              strokeWidth={2}
            />
          );
        })}
      </Plot>
      {shaded.length > 0 && (
        <Legend entries={shaded.map(({ name, color }) => ({ name, color: color + BAND_LEGEND_ALPHA }))} />
      )}
    </View>
  );
}
