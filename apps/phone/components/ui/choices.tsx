import type { Activity } from "@tlp/core";
import { clsx } from "clsx";
import type { ReactElement } from "react";
import { View } from "react-native";

import { Icon } from "./icon";
import { SportIcon } from "./sport-icon";
import { Text } from "./text";
import { Touchable } from "./touchable";

export interface Option<Value> {
  value: Value;
  label: string;
  /** A second line; only option rows show it. */
  detail?: string;
  sport?: Activity;
}

interface ChoiceProps extends Omit<Option<unknown>, "value"> {
  selected: boolean;
  /** One of several that can be chosen together. */
  multiple?: boolean;
  disabled?: boolean;
  onPress: () => void;
}

function Chip({ label, sport, selected, multiple, ...props }: Omit<ChoiceProps, "detail">): ReactElement {
  const tone = selected ? "page" : "ink";
  return (
    <Touchable
      role={multiple ? "checkbox" : "radio"}
      aria-checked={selected}
      className={clsx(
        "min-w-11 max-w-full flex-row items-center justify-center gap-2 rounded-full border px-4 py-1",
        selected ? "border-ink bg-ink" : "border-line-strong bg-transparent",
        props.disabled ? "opacity-40" : "opacity-100",
      )}
      {...props}
    >
      {sport && <SportIcon sport={sport} size={20} tone={tone} />}
      <Text variant="label" tone={tone} className="shrink">
        {label}
      </Text>
    </Touchable>
  );
}

/** A wide choice that inverts when chosen. */
export function OptionRow({ label, detail, sport, selected, multiple, ...props }: ChoiceProps): ReactElement {
  const tone = selected ? "page" : "ink";
  return (
    <Touchable
      role={multiple ? "checkbox" : "radio"}
      aria-checked={selected}
      className={clsx(
        "min-h-14 flex-row items-center gap-4 rounded-2xl border px-4 py-3",
        selected ? "border-ink bg-ink" : "border-line bg-card",
        props.disabled ? "opacity-40" : "opacity-100",
      )}
      {...props}
    >
      {sport && <SportIcon sport={sport} size={28} tone={tone} />}
      <View className="flex-1 gap-0.5">
        <Text variant="strong" tone={tone}>
          {label}
        </Text>
        {detail ? (
          <Text variant="small" tone={selected ? "page" : "muted"}>
            {detail}
          </Text>
        ) : null}
      </View>
      <Icon
        name={selected ? "checkmark-circle" : "ellipse-outline"}
        size={24}
        tone={selected ? "page" : "muted"}
      />
    </Touchable>
  );
}

export interface OneOfProps<Value> {
  /** Names the group for a screen reader. */
  label: string;
  options: readonly Option<Value>[];
  value: Value | undefined;
  onChange: (value: Value) => void;
}

/** One of two to four short choices, on an inset track. */
export function Segmented<Value>({ label, options, value, onChange }: OneOfProps<Value>): ReactElement {
  return (
    <View role="radiogroup" aria-label={label} className="flex-row flex-wrap rounded-3xl bg-inset p-0.5">
      {options.map((option) => {
        const selected = option.value === value;
        return (
          <Touchable
            key={option.label}
            role="radio"
            aria-checked={selected}
            className={clsx(
              "min-w-11 grow items-center justify-center rounded-full px-1.5",
              selected ? "bg-ink" : "bg-transparent",
            )}
            onPress={() => onChange(option.value)}
          >
            <Text variant="label" tone={selected ? "page" : "secondary"}>
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

interface ChoicesProps<Value> extends OneOfProps<Value> {
  look?: "chips" | "rows" | "segmented";
}

/** One of many. */
export function Choices<Value>({ look = "chips", ...props }: ChoicesProps<Value>): ReactElement {
  if (look === "segmented") return <Segmented {...props} />;
  const Choice = look === "chips" ? Chip : OptionRow;
  return (
    <View
      role="radiogroup"
      aria-label={props.label}
      className={clsx("gap-2", look === "chips" && "flex-row flex-wrap")}
    >
      {props.options.map(({ value, ...option }) => (
        <Choice
          key={option.label}
          {...option}
          selected={value === props.value}
          onPress={() => props.onChange(value)}
        />
      ))}
    </View>
  );
}

interface MultiChoicesProps<Value> extends Pick<OneOfProps<Value>, "label" | "options"> {
  look?: "chips" | "rows";
  values: readonly Value[];
  /** Given the chosen options, in their order. */
  onChange: (values: Value[]) => void;
}

/** Any number of many. */
export function MultiChoices<Value>({
  look = "chips",
  label,
  options,
  values,
  onChange,
}: MultiChoicesProps<Value>): ReactElement {
  const Choice = look === "chips" ? Chip : OptionRow;
  const toggle = (tapped: Value): void =>
    onChange(
      options.map(({ value }) => value).filter((value) => values.includes(value) !== (value === tapped)),
    );
  return (
    <View role="group" aria-label={label} className={clsx("gap-2", look === "chips" && "flex-row flex-wrap")}>
      {options.map(({ value, ...option }) => (
        <Choice
          key={option.label}
          {...option}
          multiple
          selected={values.includes(value)}
          onPress={() => toggle(value)}
        />
      ))}
    </View>
  );
}
