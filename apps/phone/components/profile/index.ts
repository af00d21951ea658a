export { sportsAskedIn, suggestedCrossTraining } from "./asked-sports";
export {
  changesTo,
  CONVERTED_FIELDS,
  convertText,
  type Draft,
  type DraftField,
  draftOf,
  draftSchema,
} from "./draft";
export { ProfileFields } from "./profile-fields";
export { HeartRateHelp } from "./sections/heart-rate-help";
export { UnitsChoice } from "./sections/units-choice";
export { fieldsOf, isTopic, type Topic } from "./topics";
export { type ProfileForm, useProfileForm } from "./use-profile-form";
