import { isSecondTap, type Press } from "@tlp/core";
import type { ReactElement } from "react";
import { Pressable, type PressableProps, StyleSheet, View, type ViewStyle } from "react-native";

import { COLORS, type Tone, TOUCH_SIZE } from "../../constants/theme";
import { Icon, type IconName } from "./icon";
import { Text } from "./text";

const LOOKS = {
  solid: { ground: COLORS.ink, tone: "page" },
  quiet: { ground: COLORS.inset, tone: "ink" },
  danger: { ground: COLORS.inset, tone: "danger" },
} satisfies Record<string, { ground: string; tone: Tone }>;

interface ButtonProps extends Omit<PressableProps, "style"> {
  label: string;
  look?: keyof typeof LOOKS;
}

let lastPress: Press | undefined;

/** The second half of a double tap was aimed at what stood there before. */
function isMeant(press: Press | undefined): boolean {
  if (isSecondTap(lastPress, press)) return false;
  lastPress = press;
  return true;
}

function Pill({ look = "quiet", shape, label, ...props }: ButtonProps & { shape: ViewStyle }): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={label}
      {...props}
      onPress={(event) => isMeant(event?.nativeEvent) && props.onPress?.(event)}
      style={({ pressed }) => [
        styles.pill,
        shape,
        { backgroundColor: LOOKS[look].ground, opacity: pressed || props.disabled ? 0.6 : 1 },
      ]}
    />
  );
}

export function Button(props: ButtonProps): ReactElement {
  return (
    <Pill {...props} shape={styles.wide}>
      <Text variant="label" tone={LOOKS[props.look ?? "quiet"].tone}>
        {props.label}
      </Text>
    </Pill>
  );
}

export function RoundButton({ icon, ...props }: ButtonProps & { icon: IconName }): ReactElement {
  return (
    <Pill {...props} shape={styles.round}>
      <Icon name={icon} size={22} tone={LOOKS[props.look ?? "quiet"].tone} />
    </Pill>
  );
}

export function RowButton({
  icon,
  detail,
  ...props
}: ButtonProps & { icon: IconName; detail?: string }): ReactElement {
  const { tone } = LOOKS[props.look ?? "quiet"];
  return (
    <Pill {...props} shape={styles.row}>
      <Icon name={icon} tone={tone} />
      <View style={styles.words}>
        <Text variant="label" tone={tone} align="left">
          {props.label}
        </Text>
        {detail && (
          <Text tone={props.look === "solid" ? tone : "secondary"} align="left">
            {detail}
          </Text>
        )}
      </View>
    </Pill>
  );
}

export function ButtonPair({ children }: { children: ReactElement[] }): ReactElement {
  return <View style={styles.pair}>{children}</View>;
}

const styles = StyleSheet.create({
  pill: { minHeight: TOUCH_SIZE, borderRadius: 26, alignItems: "center", justifyContent: "center" },
  wide: { alignSelf: "center", minWidth: 116, paddingHorizontal: 16 },
  round: { alignSelf: "center", width: TOUCH_SIZE },
  row: { flexDirection: "row", gap: 8, paddingLeft: 12, paddingRight: 8, paddingVertical: 8 },
  words: { flex: 1 },
  pair: { flexDirection: "row", justifyContent: "center", gap: 12 },
});
