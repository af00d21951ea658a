import { clsx } from "clsx";
import type { ReactElement } from "react";
import { Pressable } from "react-native";

import { flips, TOUCHABLE_LOOK, type TouchableProps } from "./touchable.types";
import { useTapGuard } from "./use-tap-guard";

/** The base of all that can be tapped: a button unless told otherwise, thumb-high, and dimmed while pressed. */
export function Touchable({
  role = "button",
  className,
  repeatable,
  onPress,
  ...props
}: TouchableProps): ReactElement {
  const press = useTapGuard(onPress, repeatable ?? flips(role));
  return <Pressable role={role} className={clsx(TOUCHABLE_LOOK, className)} onPress={press} {...props} />;
}
