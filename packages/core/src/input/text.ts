import { IANAZone } from "luxon";
import { z } from "zod";

// PostgreSQL cannot store NUL or half a surrogate pair, and no one-line field needs control characters.
const PRINTABLE = /^[^\p{Cc}\p{Cs}]*$/u;

/** One line of a person's or a device's text. */
export function line(maxLength: number, error = `Enter 1 to ${maxLength} characters.`): z.ZodString {
  return z
    .string({ error })
    .trim()
    .min(1)
    .max(maxLength, { abort: true })
    .regex(PRINTABLE, "Use ordinary text on one line.");
}

const EMAIL_ERROR = "Enter an e-mail address, such as name@example.com.";

export const email = z
  .string({ error: EMAIL_ERROR })
  .trim()
  .toLowerCase()
  .max(254)
  .pipe(z.email({ error: EMAIL_ERROR, pattern: z.regexes.html5Email }).regex(/@.+\./));

export const timeZone = line(64, "Give a time zone, such as Europe/Stockholm.").refine(
  (name) => IANAZone.isValidZone(name),
  "Give a time zone, such as Europe/Stockholm.",
);

/** Any UUID. The letter case is dropped, since iOS writes them in capitals. */
export const uuid = z.guid("Give a UUID.").toLowerCase();
