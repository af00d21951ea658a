import { type Activity, type IsoDate, SPORTS, typedDate } from "@tlp/core";
import type { ComponentProps, ReactElement } from "react";
import { type Control, type FieldPath, type FieldValues, useController, useFormState } from "react-hook-form";

import { useTranslation } from "@/lib/i18n";
import { formatDate } from "@/utils/format-date";

import { Choices } from "./choices";
import { Field, FieldFrame, type FieldFrameProps, type FieldProps } from "./field";
import { MomentPicker } from "./moment-picker";
import { Notice } from "./notice";

export interface Bound<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
}

export type TextFieldProps<Values extends FieldValues, Output> = Bound<Values, Output> &
  Omit<FieldProps, "value" | "error" | "ref">;

/** A `Field` bound to a form. It holds the text as typed; the form's schema reads it. */
export function TextField<Values extends FieldValues, Output>(
  props: TextFieldProps<Values, Output>,
): ReactElement {
  const { control, name, onChangeText, ...rest } = props;
  const { field, fieldState } = useController({ control, name });
  return (
    <Field
      ref={field.ref}
      value={String(field.value ?? "")}
      error={fieldState.error?.message}
      onBlur={field.onBlur}
      onChangeText={(text) => {
        field.onChange(text);
        onChangeText?.(text);
      }}
      {...rest}
    />
  );
}

/** Typed in any common spelling, or picked from the calendar. Its hint spells out the date as it was read. */
export function DateField<Values extends FieldValues, Output>({
  min,
  max,
  ...props
}: TextFieldProps<Values, Output> & { min?: IsoDate; max?: IsoDate }): ReactElement {
  const { t } = useTranslation();
  const { field } = useController({ control: props.control, name: props.name });
  const date = typedDate.safeParse(field.value).data;
  return (
    <TextField
      keypad="punctuated"
      placeholder={t("field.datePlaceholder")}
      trailing={<MomentPicker mode="date" value={date} min={min} max={max} onPick={field.onChange} />}
      {...props}
      hint={date ? formatDate(date, "full") : props.hint}
    />
  );
}

/** A time of day, typed or picked. The picker gives `HH:MM`. */
export function TimeField<Values extends FieldValues, Output>(
  props: TextFieldProps<Values, Output>,
): ReactElement {
  const { t } = useTranslation();
  const { field } = useController({ control: props.control, name: props.name });
  const time = /^\d\d:\d\d$/.exec(field.value ?? "")?.[0];
  return (
    <TextField
      keypad="punctuated"
      placeholder={t("field.timePlaceholder")}
      trailing={<MomentPicker mode="time" value={time} onPick={field.onChange} />}
      {...props}
    />
  );
}

type ChoiceFieldProps<Values extends FieldValues, Output> = Bound<Values, Output> &
  Omit<FieldFrameProps, "error"> &
  Pick<ComponentProps<typeof Choices>, "options" | "look">;

export function ChoiceField<Values extends FieldValues, Output>(
  props: ChoiceFieldProps<Values, Output>,
): ReactElement {
  const { control, name, options, look, ...frame } = props;
  const { field, fieldState } = useController({ control, name });
  return (
    <FieldFrame {...frame} error={fieldState.error?.message}>
      <Choices
        label={frame.label}
        look={look}
        options={options}
        value={field.value}
        onChange={field.onChange}
      />
    </FieldFrame>
  );
}

export function SportField<Values extends FieldValues, Output>({
  sports = SPORTS,
  ...props
}: Bound<Values, Output> & { sports?: readonly Activity[] }): ReactElement {
  const { t } = useTranslation();
  const options = sports.map((sport) => ({ value: sport, sport, label: t(`sport.${sport}`) }));
  return <ChoiceField label={t("field.sport")} options={options} {...props} />;
}

/** A failed save that belongs to no one field. Put it in the footer, over the button. */
export function FormError<Values extends FieldValues, Output>({
  control,
}: Pick<Bound<Values, Output>, "control">): ReactElement | null {
  const message = useFormState({ control }).errors.root?.message;
  return message ? <Notice tone="danger" message={message} /> : null;
}
