import { DOUBLE_TAP_MS, isSecondTap } from "@tlp/core";
import { useId } from "react";
import { type NativeTouchEvent, Platform } from "react-native";

type Press = NativeTouchEvent | UIEvent;

let last: { control: string; press: Press | undefined } | undefined;

function repeatsLast(press: Press | undefined): boolean {
  if (Platform.OS !== "web") return isSecondTap(last?.press as NativeTouchEvent, press as NativeTouchEvent);
  // A browser counts the clicks of a double click itself.
  const [first, click] = [last?.press, press] as (UIEvent | undefined)[];
  return Boolean(first && click && click.detail > 1 && click.timeStamp - first.timeStamp < DOUBLE_TAP_MS);
}

/**
 * A press handler that drops the second half of a double tap, which was aimed at what stood there before.
 * A `repeatable` control still takes it when the first half was its own.
 */
export function useTapGuard(
  onPress: (() => unknown) | undefined,
  repeatable = false,
): (event?: { nativeEvent: Press }) => void {
  const control = useId();
  return (event) => {
    if (admit(control, event?.nativeEvent, repeatable)) onPress?.();
  };
}

function admit(control: string, press: Press | undefined, repeatable: boolean): boolean {
  if (repeatsLast(press) && !(repeatable && last?.control === control)) return false;
  last = { control, press };
  return true;
}
