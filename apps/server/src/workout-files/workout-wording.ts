import { planWording, type Workout } from "@tlp/core";

interface Wording {
  name: string;
  purpose?: string;
}

const TEMPLATES: Record<string, Wording> = planWording.template;

/** A stored plan can outlive an entry of the catalogue. */
export const wordingOf = ({ template }: Workout): Wording => TEMPLATES[template] ?? { name: "Workout" };
