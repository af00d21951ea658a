import { isSecondTap, type Press } from "@tlp/core";
import { useId } from "react";

let last: { control: string; press: Press | undefined } | undefined;

function admit(control: string, press: Press | undefined, repeatable: boolean): boolean {
  if (isSecondTap(last?.press, press) && !(repeatable && last?.control === control)) return false;
  last = { control, press };
  return true;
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
