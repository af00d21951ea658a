import { fireEvent, screen } from "@testing-library/react-native";
import { type ReactNode, useState } from "react";

import { renderScreen } from "@/testing/render";

import { Button, Text, Toggle } from "..";

let clock = 0;

function tap(role: string, afterMs: number, pageY = 700) {
  clock += afterMs;
  fireEvent.press(screen.getByRole(role), { nativeEvent: { pageX: 200, pageY, timestamp: clock } });
}

function Counter({ control }: { control: (count: number, add: () => void) => ReactNode }) {
  const [count, setCount] = useState(0);
  return (
    <>
      <Text level={1}>{count}</Text>
      {control(count, () => setCount(count + 1))}
    </>
  );
}

const count = () => screen.getByRole("heading").props.children;

it.each([
  ["at once in the same place", 150, 705, 1],
  ["at once somewhere else", 150, 300, 2],
  ["in the same place after a glance", 600, 700, 2],
])("on the next screen, a tap %s", (_, afterMs, pageY, steps) => {
  renderScreen(<Counter control={(step, next) => <Button key={step} label="Continue" onPress={next} />} />);
  tap("button", 5000);
  tap("button", afterMs, pageY);
  expect(count()).toBe(steps);
});

it.each([
  ["a button", "button", 1, (add: () => void) => <Button label="Open" onPress={add} />],
  ["a stepper", "button", 3, (add: () => void) => <Button repeatable label="More" onPress={add} />],
  ["a switch", "switch", 3, (add: () => void) => <Toggle label="Sync" value onChange={add} />],
])("of three quick taps, %s (%s) takes %d", (_, role, taken, control) => {
  renderScreen(<Counter control={(_count, add) => control(add)} />);
  for (const afterMs of [5000, 120, 120]) tap(role, afterMs);
  expect(count()).toBe(taken);
});

it("does not flip a switch that has just come under the finger", () => {
  renderScreen(
    <Counter
      control={(step, add) =>
        step === 0 ? <Button label="Save" onPress={add} /> : <Toggle label="Sync" value onChange={add} />
      }
    />,
  );
  tap("button", 5000);
  tap("switch", 150);
  expect(count()).toBe(1);
});
