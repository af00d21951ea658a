import type { ViewProps } from "react-native";

export interface TouchableProps extends ViewProps {
  disabled?: boolean;
  /** Takes every one of several quick taps, as a stepper must. Switches and check boxes do so unasked. */
  repeatable?: boolean;
  onPress?: () => void;
}

export const TOUCHABLE_LOOK = "min-h-11 active:opacity-60";

export const flips = (role: ViewProps["role"]): boolean => role === "switch" || role === "checkbox";
