import { act, fireEvent, screen } from "@testing-library/react-native";
import { addDays, type FormDay } from "@tlp/core";
import type { ReactElement } from "react";
import { Path, Rect, Text as SvgText } from "react-native-svg";

import { renderScreen } from "@/testing/render";

import { BarChart, FormChart, FormGauge, LineChart } from "..";

const WIDTH = 240;

function draw(chart: ReactElement) {
  renderScreen(chart);
  fireEvent(screen.getByRole("img"), "layout", { nativeEvent: { layout: { width: WIDTH } } });
}

const touch = (locationX: number): void =>
  act(() => void screen.getByRole("img").props.onResponderGrant({ nativeEvent: { locationX } }));
const axisLabels = (anchor: string) =>
  screen.UNSAFE_getAllByType(SvgText).flatMap(({ props }) => (props.textAnchor === anchor ? [props] : []));
const curve = (): string => screen.UNSAFE_getByType(Path).props.d;

const paces = (values: (number | null)[], inverted = false) => (
  <LineChart
    label="Pace"
    xs={values.map((_, index) => index * 100)}
    series={[{ name: "Pace", color: "#000000", values }]}
    formatX={(metres) => `${metres} m`}
    unit="s"
    inverted={inverted}
  />
);

describe("LineChart", () => {
  it("reads out the last point, then the nearest one to a finger that has a value", () => {
    draw(paces([100, null, 90, 95]));
    expect(screen.getByText("95 s")).toBeOnTheScreen();
    touch(WIDTH * 0.35);
    expect(screen.getByText("100 s")).toBeOnTheScreen();
    expect(screen.getByText("0 m")).toBeOnTheScreen();
  });

  it("breaks the line at a gap, and sums itself up in words", () => {
    draw(paces([100, 104, null, 90, 95]));
    expect(curve().match(/M/g)).toHaveLength(2);
    expect(screen.getByRole("img")).toHaveAccessibleName(
      "Pace, 0 m to 400 m. Pace starts at 100 s and ends at 95 s, ranging from 90 s to 104 s.",
    );
  });

  it("puts the smaller value higher up when inverted", () => {
    draw(paces([100, 90], true));
    const [, slowY, , fastY] = curve().slice(1).split(/[L,]/).map(Number);
    expect(fastY).toBeLessThan(slowY!);
  });

  it.each([[[90]], [[0, 0, 0]]])("draws %j on a real axis", (values) => {
    draw(paces(values));
    expect(curve()).not.toContain("NaN");
    expect(axisLabels("end").length).toBeGreaterThan(1);
  });

  it("draws nothing without values", () => {
    renderScreen(paces([null]));
    expect(screen.queryByRole("img")).toBeNull();
  });
});

describe("BarChart", () => {
  it("fits two years of weeks on a small phone, with labels that stay apart", () => {
    const bars = Array.from({ length: 104 }, (_, week) => ({ label: `Week ${week + 1}`, value: 300 + week }));
    draw(<BarChart label="Weekly load" name="Load" bars={bars} />);
    const drawn = screen.UNSAFE_getAllByType(Rect).filter(({ props }) => props.y > 0);
    expect(drawn).toHaveLength(104);
    expect(drawn.every(({ props }) => props.width > 1 && props.x < WIDTH)).toBe(true);
    const labels = axisLabels("middle");
    expect(labels[1]!.x - labels[0]!.x).toBeGreaterThan(50);

    touch(WIDTH);
    expect(screen.getByText("403")).toBeOnTheScreen();
  });

  it("reads out both bars of a pair", () => {
    const bars = [{ label: "1 Mar", before: 310, value: 180 }];
    draw(<BarChart label="Weekly load" name="After" beforeName="Before" bars={bars} />);
    for (const text of ["310", "Before", "180", "After"]) expect(screen.getByText(text)).toBeOnTheScreen();
  });
});

it("reads out a fitness, fatigue and form that add up after rounding", () => {
  const days: FormDay[] = [0, 1].map((day) => ({
    date: addDays("2027-03-13", day),
    load: 0,
    fitness: 39.56,
    fatigue: 18.4,
    form: 21.16,
  }));
  draw(<FormChart days={days} />);
  for (const text of ["Sun 14 Mar", "40", "18", "+22"]) expect(screen.getByText(text)).toBeOnTheScreen();
});

it("draws no form before the first known training", () => {
  const days = [0, 0, 40, 40].map((fitness, index) => ({
    date: `2027-03-1${index}`,
    load: 0,
    fitness,
    fatigue: fitness,
    form: 0,
  }));
  draw(<FormChart days={days} />);
  const points = screen.UNSAFE_getAllByType(Path).map(({ props }) => props.d.match(/[ML]/g).length);
  expect(points).toEqual([2, 2, 2]);
});

it.each([
  [-80, "−80: Overloaded"],
  [-30, "−30: Overloaded"],
  [-29, "−29: Building fitness"],
  [0, "0: Steady"],
  [5, "+5: Fresh"],
  [25, "+25: Fresh"],
  [26, "+26: Losing fitness"],
])("names a form of %d on the gauge", (form, words) => {
  renderScreen(<FormGauge state={{ fitness: 50, fatigue: 50 - form }} />);
  expect(screen.getByRole("img")).toHaveAccessibleName(`Form ${words}. Fitness 50, fatigue ${50 - form}.`);
});
