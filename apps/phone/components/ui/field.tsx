import { clsx } from "clsx";
import { type PropsWithChildren, type ReactElement, type ReactNode, type Ref, useId, useState } from "react";
import { TextInput, type TextInputProps, View } from "react-native";

import { useAnnouncement } from "@/hooks/use-announcement";
import { translateMessage } from "@/lib/i18n";

import { Icon } from "./icon";
import { Text } from "./text";

export function FieldError({ message, id }: { message?: string; id?: string }): ReactElement | null {
  const text = message && translateMessage(message);
  useAnnouncement(text);
  if (!text) return null;
  return (
    <View accessible role="alert" id={id} className="flex-row gap-1.5">
      <Icon name="alert-circle" size={18} tone="danger" />
      <Text variant="small" tone="danger" className="flex-1">
        {text}
      </Text>
    </View>
  );
}

export interface FieldFrameProps {
  label: string;
  /** Under the input, until an error takes its place. */
  hint?: string;
  /** An English sentence from a schema or the server. */
  error?: string;
  className?: string;
}

/** A label above any input, and its hint or error below. */
export function FieldFrame(props: PropsWithChildren<FieldFrameProps & { noteId?: string }>): ReactElement {
  const { label, hint, error, noteId, className, children } = props;
  return (
    <View className={clsx("gap-2", className)}>
      <Text variant="label">{label}</Text>
      {children}
      <FieldError id={noteId} message={error} />
      {hint && !error ? (
        <Text id={noteId} variant="caption" tone="muted">
          {hint}
        </Text>
      ) : null}
    </View>
  );
}

const AS_TYPED = { autoCapitalize: "none", autoCorrect: false } as const;

const KEYPADS = {
  text: {},
  whole: { inputMode: "numeric" },
  decimal: { inputMode: "decimal" },
  /** For paces, times and dates, which need a colon or a hyphen. */
  punctuated: { keyboardType: "numbers-and-punctuation", ...AS_TYPED },
  email: { inputMode: "email", autoComplete: "email", ...AS_TYPED },
  code: AS_TYPED,
} satisfies Record<string, TextInputProps>;

export interface FieldProps extends FieldFrameProps, TextInputProps {
  keypad?: keyof typeof KEYPADS;
  /** Shown inside the box, after the value. */
  unit?: string;
  /** A button inside the box. */
  trailing?: ReactNode;
  ref?: Ref<TextInput>;
}

/** A labelled text box. In a form, use `TextField`. */
export function Field(props: FieldProps): ReactElement {
  const { label, hint, error, className, keypad = "text", unit, trailing, onFocus, onBlur, ...input } = props;
  const [focused, setFocused] = useState(false);
  const noteId = useId();
  const described = [unit && `${noteId}-unit`, (error || hint) && noteId].filter(Boolean).join(" ");
  const border = focused ? "border-ink" : "border-line-strong";
  return (
    <FieldFrame label={label} hint={hint} error={error} noteId={noteId} className={className}>
      <View
        className={clsx("flex-row items-center rounded-2xl border bg-card", error ? "border-danger" : border)}
      >
        <TextInput
          aria-label={label}
          aria-invalid={Boolean(error)}
          aria-describedby={described || undefined}
          accessibilityHint={unit}
          maxFontSizeMultiplier={2}
          // On the web, Tailwind's reset also gives an empty input itself a pale grey.
          // The scroll margin brings its error into view with it.
          className="web:placeholder-shown:text-muted web:outline-none min-h-[52px] min-w-0 flex-1 scroll-mb-28 rounded-2xl px-4 font-regular text-[16px] text-ink placeholder:text-muted"
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          {...KEYPADS[keypad]}
          {...input}
        />
        {unit ? (
          <Text id={`${noteId}-unit`} tone="muted" className="pr-4">
            {unit}
          </Text>
        ) : null}
        {trailing}
      </View>
    </FieldFrame>
  );
}
