import { clsx } from "clsx";
import type { ReactElement } from "react";
import { ActivityIndicator } from "react-native";

import { useColors } from "@/lib/theme";

import { Icon, type IconName } from "./icon";
import { Text, type Tone } from "./text";
import { Touchable } from "./touchable";
import type { TouchableProps } from "./touchable.types";

const VARIANTS = {
  solid: { ground: "bg-ink", tone: "page" },
  quiet: { ground: "bg-ink/5", tone: "ink" },
  outline: { ground: "border border-line-strong", tone: "ink" },
  text: { ground: "", tone: "secondary" },
  danger: { ground: "bg-danger", tone: "page" },
  "danger-text": { ground: "", tone: "danger" },
} satisfies Record<string, { ground: string; tone: Tone }>;

export type ButtonVariant = keyof typeof VARIANTS;

export interface ButtonProps extends Omit<TouchableProps, "children" | "onPress"> {
  label: string;
  /** May be async, so `form.handleSubmit(save)` fits as it is. */
  onPress: () => unknown;
  variant?: ButtonVariant;
  icon?: IconName;
  /** 44 points high rather than 56, for inside a card. */
  small?: boolean;
  /** Shows a spinner and ignores further presses. */
  busy?: boolean;
}

export function Button({
  label,
  variant = "solid",
  icon,
  small,
  busy,
  disabled,
  className,
  ...props
}: ButtonProps): ReactElement {
  const { ground, tone } = VARIANTS[variant];
  const colors = useColors();
  return (
    <Touchable
      aria-busy={busy}
      disabled={disabled || busy}
      className={clsx(
        "flex-row items-center justify-center gap-2 rounded-full py-2",
        small ? "px-4" : "min-h-14 px-6",
        ground,
        disabled ? "opacity-40" : "opacity-100",
        className,
      )}
      {...props}
    >
      {busy && <ActivityIndicator aria-hidden color={colors[tone]} />}
      {icon && !busy && <Icon name={icon} size={small ? 18 : 20} tone={tone} />}
      <Text variant={small ? "label" : "strong"} tone={tone} className="shrink text-center">
        {label}
      </Text>
    </Touchable>
  );
}

interface IconButtonProps extends Omit<TouchableProps, "children"> {
  icon: IconName;
  /** What a screen reader says. */
  label: string;
  tone?: Tone;
  /** On a grey disc. */
  filled?: boolean;
}

export function IconButton({
  icon,
  label,
  tone,
  filled,
  className,
  ...props
}: IconButtonProps): ReactElement {
  return (
    <Touchable
      aria-label={label}
      className={clsx(
        "size-11 items-center justify-center rounded-full",
        filled && "bg-inset",
        props.disabled ? "opacity-40" : "opacity-100",
        className,
      )}
      {...props}
    >
      <Icon name={icon} size={22} tone={tone} />
    </Touchable>
  );
}
