import { clsx } from "clsx";
import type { KeyboardEvent, ReactElement } from "react";
import { View } from "react-native";

import { flips, TOUCHABLE_LOOK, type TouchableProps } from "./touchable.types";
import { useTapGuard } from "./use-tap-guard";

/** A browser tracks the press itself. `Pressable` would render again for each touch, hover and focus. */
export function Touchable({
  role = "button",
  className,
  disabled,
  repeatable,
  onPress,
  ...props
}: TouchableProps): ReactElement {
  const onClick = useTapGuard(onPress, repeatable ?? flips(role));
  // Only a real button answers the keyboard by itself.
  const onKeyDown = (event: KeyboardEvent): void => {
    if (role === "button" || (event.key !== " " && event.key !== "Enter")) return;
    event.preventDefault();
    onClick();
  };
  return (
    <View
      role={role}
      aria-disabled={disabled}
      tabIndex={disabled ? -1 : 0}
      className={clsx(TOUCHABLE_LOOK, "touch-manipulation", !disabled && "cursor-pointer", className)}
      {...(!disabled && { onClick, onKeyDown })}
      {...props}
    />
  );
}
