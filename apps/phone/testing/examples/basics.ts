import { addDays, type IsoDate, localDateOf } from "@tlp/core";

export const inDays = (days: number): IsoDate => addDays(localDateOf(new Date(), "UTC"), days);

/** The same UUID for the same number. */
export const idOf = (number: number): string => `00000000-0000-4000-8000-${String(number).padStart(12, "0")}`;
