import type { ViewProps } from "react-native";

export interface TouchableProps extends ViewProps {
  disabled?: boolean;
  onPress?: () => void;
}

export const TOUCHABLE_LOOK = "min-h-11 active:opacity-60";
