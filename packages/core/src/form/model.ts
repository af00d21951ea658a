export interface FormState {
  fitness: number;
  fatigue: number;
}

export const FITNESS_DAYS = 42;
export const FATIGUE_DAYS = 7;

/** Training never takes form down to this. */
export const FORM_FLOOR = -30;
export const RACE_FORM = { low: 5, high: 25 } as const;

/** The state at the end of a day with this load. */
export function advanceForm({ fitness, fatigue }: FormState, load: number): FormState {
  return {
    fitness: fitness + (load - fitness) / FITNESS_DAYS,
    fatigue: fatigue + (load - fatigue) / FATIGUE_DAYS,
  };
}

/** `advanceForm` backwards: the state on the eve of a day that had this load. */
export function rewindForm({ fitness, fatigue }: FormState, load: number): FormState {
  return {
    fitness: (fitness * FITNESS_DAYS - load) / (FITNESS_DAYS - 1),
    fatigue: (fatigue * FATIGUE_DAYS - load) / (FATIGUE_DAYS - 1),
  };
}

export const formOf = ({ fitness, fatigue }: FormState): number => fitness - fatigue;

/** Whole numbers for the screen. Form comes from the rounded two, so that the three add up. */
export function shownForm(state: FormState): FormState & { form: number } {
  const rounded = { fitness: Math.round(state.fitness), fatigue: Math.round(state.fatigue) };
  return { ...rounded, form: formOf(rounded) };
}
