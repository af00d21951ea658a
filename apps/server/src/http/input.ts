import { installPlainMessages } from "@tlp/core";
import type { FastifyInstance } from "fastify";
import type { z } from "zod";

import { invalidInput, Refusal } from "./refusal";

/** The longest recording has 183,000 objects and 900,000 values. Twenty megabytes of `{}` would take gigabytes. */
const MOST_MARKS = { "{": 200_000, "[": 200_000, ",": 1_000_000 };

function hasMoreThan(most: number, mark: string, text: string): boolean {
  if (text.length <= most) return false;
  let count = 0;
  for (let at = text.indexOf(mark); at >= 0 && count <= most; at = text.indexOf(mark, at + 1)) count++;
  return count > most;
}

function acceptOnlyJson(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser("error", "error");
  app.removeAllContentTypeParsers();
  app.addContentTypeParser<string>("application/json", { parseAs: "string" }, (request, text, done) => {
    // Many clients send the JSON header on every call, also on those without a body.
    if (!text) return done(null, undefined);
    if (Object.entries(MOST_MARKS).some(([mark, most]) => hasMoreThan(most, mark, text))) {
      return done(new Refusal(413, "too_large", "The body holds more values than a 48-hour recording does."));
    }
    void parseJson(request, text, done);
  });
}

/** Only the first fault is reported, and a recording could hold a million. */
const FIRST_FAULT_ONLY: z.core.ParseContextInternal<z.core.$ZodIssue> = { abortEarly: true };

function refusalFor([issue]: z.core.$ZodIssue[]): Refusal {
  const field = issue?.path.join(".") || undefined;
  if (!issue || (!field && issue.code === "invalid_type"))
    return invalidInput("Send a JSON object as the body.");
  return invalidInput(issue.message, field);
}

/** Reads bodies as JSON, and checks all input against the route's schemas. */
export function registerInput(app: FastifyInstance): void {
  installPlainMessages();
  acceptOnlyJson(app);
  app.setValidatorCompiler<z.ZodType>(({ schema }) => (input) => {
    const result = schema.safeParse(input, FIRST_FAULT_ONLY);
    return result.success ? { value: result.data } : { error: refusalFor(result.error.issues) };
  });
}
