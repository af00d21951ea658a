import { type Profile, profileProblem, type Units } from "@tlp/core";

import { type SchemaForm, useSchemaForm } from "@/hooks/use-schema-form";
import { useToday } from "@/hooks/use-today";

import { type Draft, type DraftField, draftOf, draftSchema, type Stored } from "./draft";

export type ProfileForm = SchemaForm<Draft, Partial<Profile>>;

/** A form that holds the whole profile, and checks and hands over only `fields`. */
export function useProfileForm(
  fields: readonly DraftField[],
  stored: Stored,
  units: Units,
  typed?: Draft,
): ProfileForm {
  const today = useToday();
  const schema = draftSchema(fields, stored, units).transform((values, context) => {
    const problem = profileProblem(values, today);
    if (!problem) return values;
    // What is wrong with all sports together is shown at the first.
    const field = problem.field.replace(
      /^background$/,
      `background.${values.background?.[0]?.sport}.weeklyHours`,
    );
    context.addIssue({ code: "custom", path: field.split("."), message: problem.message });
    return values;
  });
  return useSchemaForm(schema, { ...draftOf(stored, units), ...typed });
}
