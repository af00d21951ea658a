import { availabilitySchema, maxMinutesSchema, MONDAY_FIRST, type Sport, sumOf } from "@tlp/core";

/** What the form must hold: an entry for each weekday, in any order. */
export interface WeekValues {
  weekdays: { weekday: number; maxMinutes: number | string; sports?: Sport[] | null }[];
}

export const minutesIn = (typed: unknown): number | undefined => maxMinutesSchema.safeParse(typed).data;

export const weeklyMinutes = (weekdays: WeekValues["weekdays"]): number =>
  sumOf(weekdays, ({ maxMinutes }) => minutesIn(maxMinutes) ?? 0);

/** The day at the top of the grid, whose field also shows a problem with the whole week. */
export const firstDayIn = (weekdays: WeekValues["weekdays"]): number =>
  weekdays.findIndex(({ weekday }) => weekday === MONDAY_FIRST[0]);

export const weekMinutesSchema = availabilitySchema
  .pick({ weekdays: true })
  .superRefine(({ weekdays }, context) => {
    if (weekdays.some(({ maxMinutes }) => maxMinutes !== 0)) return;
    context.addIssue({
      code: "custom",
      path: ["weekdays", firstDayIn(weekdays), "maxMinutes"],
      message: "A plan needs time on at least one day of the week. For a break, add an exception.",
    });
  });
