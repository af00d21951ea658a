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
  suggestedCrossTraining,
  type Topic,
  useProfileForm,
} from "@/components/profile";
import { useApiMutation } from "@/hooks/use-api";
import { type SchemaForm, useSchemaForm } from "@/hooks/use-schema-form";
import { endSession } from "@/lib/session";
import { deviceTimeZone } from "@/utils/device-time-zone";

import { forgetAnswers, keepAnswers, type KeptAnswers } from "./kept-answers";

export const QUESTIONS: Topic[] = [
  "sports",
  "crossTraining",
  "background",
  "body",
  "heart",
  "performance",
  "days",
];

export interface Onboarding {
  topic: Topic;
  fields: DraftField[];
  /** The account, with the sports chosen so far. */
  athlete: User;
  form: ProfileForm;
  week: SchemaForm<z.input<typeof weekMinutesSchema>, z.output<typeof weekMinutesSchema>>;
  units: Units;
  changeUnits: (units: Units) => void;
  next: () => Promise<void>;
  back?: () => void;
  signOut: () => Promise<void>;
}

const localUnits = (): Units => (getLocales()[0].measurementSystem === "us" ? "imperial" : "metric");

/** Few know a threshold heart rate for each sport, so those wait for Settings. */
const askedIn = (topic: Topic, athlete: User): DraftField[] =>
  fieldsOf(topic, athlete).filter((field) => field !== "thresholdHrBySport");

/** The answers are kept on the phone as they are typed, and saved together after the last question. */
export function useOnboarding(user: User, kept: KeptAnswers | undefined, onSaved: () => void): Onboarding {
  const [topic, setTopic] = useState(kept?.topic ?? "sports");
  const [units, setUnits] = useState(() => kept?.units ?? localUnits());
  const [chosen, setChosen] = useState<Pick<User, "sports" | "crossTraining">>(kept?.draft ?? user);
  const athlete = { ...user, sports: chosen.sports, crossTraining: chosen.crossTraining };
  const fields = askedIn(topic, athlete);
  const form = useProfileForm(fields, athlete, units, kept?.draft);
  const week = useSchemaForm(weekMinutesSchema, kept?.week ?? { weekdays: DEFAULT_AVAILABILITY.weekdays });
  const saveAvailability = useApiMutation("saveAvailability");
  const updateMe = useApiMutation("updateMe");
  const [before, after] = [-1, 1].map((step) => QUESTIONS[QUESTIONS.indexOf(topic) + step]);

  // A new step must not complain about a figure that is still being typed.
  const { reset, getValues: getDraft, subscribe: onDraft } = form;
  useEffect(() => reset(undefined, { keepValues: true }), [topic, reset]);

  const { getValues: getWeek, subscribe: onWeek } = week;
  useEffect(() => {
    const callback = (): void => keepAnswers(user.id, { topic, units, draft: getDraft(), week: getWeek() });
    callback();
    const onChange = { formState: { values: true }, callback };
    const stops = [onDraft(onChange), onWeek(onChange)];
    return () => stops.forEach((stop) => stop());
  }, [user.id, topic, units, getDraft, getWeek, onDraft, onWeek]);

  const saveAll = week.handleSubmit(async (availability) => {
    const asked = QUESTIONS.flatMap((question) => askedIn(question, athlete));
    const profile = draftSchema(asked, athlete, units).parse(getDraft());
    // The profile goes last, since it is what marks the account as onboarded.
    await saveAvailability.mutateAsync({ body: availability });
    await updateMe.mutateAsync({ body: { ...profile, units, timeZone: deviceTimeZone() } });
    onSaved();
    await forgetAnswers(user.id);
  });

  const next = form.submit(async ({ sports }) => {
    if (sports && sports.join() !== chosen.sports.join())
      form.setValue("crossTraining", suggestedCrossTraining(sports));
    setChosen({ sports: getDraft("sports"), crossTraining: getDraft("crossTraining") });
    if (after) setTopic(after);
    else await saveAll();
  });

  function changeUnits(to: Units): void {
    if (to === units) return;
    for (const field of CONVERTED_FIELDS)
      form.setValue(field, convertText(field, getDraft(field), units, to));
    form.clearErrors("weightKg");
    setUnits(to);
  }

  async function signOut(): Promise<void> {
    await endSession();
    await forgetAnswers(user.id);
  }

  return {
    topic,
    fields,
    athlete,
    form,
    week,
    units,
    changeUnits,
    next,
    back: before && (() => setTopic(before)),
    signOut,
  };
}
