import { z } from "zod";

const TIME = /^(\d{1,2})(?: ?[:.,h]? ?([0-5]\d))? ?(?:h|([ap])\.? ?m\.?)?$/;

/** A time of day as people type it: "7:30", "07.30", "0730", "7", "7:30 pm". */
export const typedTime = z.string().transform((typed, context) => {
  const [, hours, minutes = "0", half] = TIME.exec(typed.toLowerCase().trim().replace(/\s+/g, " ")) ?? [];
  const hour = Number(hours);
  if (!(hour <= (half ? 12 : 23))) {
    context.addIssue("Enter a time of day, such as 07:30.");
    return z.NEVER;
  }
  return { hour: half ? (hour % 12) + (half === "p" ? 12 : 0) : hour, minute: Number(minutes) };
});
