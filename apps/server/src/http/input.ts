import { installPlainMessages } from "@tlp/core";
import type { FastifyInstance } from "fastify";
import type { z } from "zod";

import { invalidInput, type Refusal } from "./refusal";

function acceptOnlyJson(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser("error", "error");
  app.removeAllContentTypeParsers();
  app.addContentTypeParser<string>("application/json", { parseAs: "string" }, (request, text, done) => {
    // Many clients send the JSON header on every call, also on those without a body.
    if (!text) return done(null, undefined);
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

export function checkInput<Value>(
  schema: z.ZodType<Value>,
  input: unknown,
): { value: Value } | { error: Refusal } {
  const result = schema.safeParse(input, FIRST_FAULT_ONLY);
  return result.success ? { value: result.data } : { error: refusalFor(result.error.issues) };
}

/** Reads bodies as JSON, and checks all input against the route's schemas. */
export function registerInput(app: FastifyInstance): void {
  installPlainMessages();
  acceptOnlyJson(app);
  app.setValidatorCompiler<z.ZodType>(
    ({ schema }) =>
      (input) =>
        checkInput(schema, input),
  );
}
