import { clsx } from "clsx";
import type { ReactElement } from "react";
import { Pressable } from "react-native";

import { TOUCHABLE_LOOK, type TouchableProps } from "./touchable.types";

/** The base of all that can be tapped: a button unless told otherwise, thumb-high, and dimmed while pressed. */
export function Touchable({ role = "button", className, onPress, ...props }: TouchableProps): ReactElement {
  return (
    <Pressable
      role={role}
      className={clsx(TOUCHABLE_LOOK, className)}
      onPress={() => onPress?.()}
      {...props}
    />
  );
}
