import { DEFAULT_AVAILABILITY, type Units, type User } from "@tlp/core";
import { getLocales } from "expo-localization";
import { useEffect, useState } from "react";
import type { z } from "zod";

import { weekMinutesSchema } from "@/components/availability";
import {
  CONVERTED_FIELDS,
  convertText,
  type DraftField,
  draftSchema,
  fieldsOf,
  type ProfileForm,
  type Topic,
  useProfileForm,
} from "@/components/profile";
import { useApiMutation } from "@/hooks/use-api";
import { type SchemaForm, useSchemaForm } from "@/hooks/use-schema-form";
import { deviceTimeZone } from "@/utils/device-time-zone";

export const STEPS = [
  "sports",
  "body",
  "heart",
  "performance",
  "background",
  "days",
] as const satisfies Topic[];

export interface Onboarding {
  index: number;
  /** Undefined once every step is answered and saved. */
  topic: (typeof STEPS)[number] | undefined;
  fields: DraftField[];
  form: ProfileForm;
  week: SchemaForm<z.input<typeof weekMinutesSchema>, z.output<typeof weekMinutesSchema>>;
  units: Units;
  changeUnits: (units: Units) => void;
  next: () => Promise<void>;
  back: () => void;
}

/** The answers stay on the phone until the last question, and are then saved together. */
export function useOnboarding(user: User): Onboarding {
  const [index, setIndex] = useState(0);
  const [units, setUnits] = useState<Units>(() =>
    getLocales()[0].measurementSystem === "us" ? "imperial" : "metric",
  );
  const [known, setKnown] = useState(() => ({ ...user, timeZone: deviceTimeZone() }));
  const topic = STEPS[index];
  const fields = topic ? fieldsOf(topic, known) : [];
  const form = useProfileForm(fields, known, units);
  const week = useSchemaForm(weekMinutesSchema, { weekdays: DEFAULT_AVAILABILITY.weekdays });
  const saveAvailability = useApiMutation("saveAvailability");
  const updateMe = useApiMutation("updateMe");

  // A new step must not complain about a figure that is still being typed.
  const { reset } = form;
  useEffect(() => reset(undefined, { keepValues: true }), [index, reset]);

  const saveAll = week.handleSubmit(async (availability) => {
    const asked = STEPS.flatMap((step) => fieldsOf(step, known));
    const profile = draftSchema([...asked, "timeZone"], known, units).parse(form.getValues());
    // The profile goes last, since it is what marks the account as onboarded.
    await saveAvailability.mutateAsync({ body: availability });
    await updateMe.mutateAsync({ body: { ...profile, units } });
    setIndex(STEPS.length);
  });

  const next = form.submit(async ({ sports }) => {
    if (sports) setKnown({ ...known, sports });
    if (index < STEPS.length - 1) setIndex(index + 1);
    else await saveAll();
  });

  function changeUnits(chosen: Units): void {
    if (chosen === units) return;
    for (const field of CONVERTED_FIELDS)
      form.setValue(field, convertText(field, form.getValues(field), units, chosen));
    form.clearErrors("weightKg");
    setUnits(chosen);
  }

  return { index, topic, fields, form, week, units, changeUnits, next, back: () => setIndex(index - 1) };
}
