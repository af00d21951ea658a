import { z } from "zod";

const UNREADABLE = "That could not be read. Check it and try again.";

const EXPECTED: Record<string, string> = {
  string: "Enter this as text.",
  number: "Enter a number.",
  int: "Enter a whole number.",
  boolean: "Give true or false.",
  array: "Give a list.",
  object: "Give an object with its fields.",
  record: "Give an object with its fields.",
};

function bound(origin: string, limit: string): string {
  if (origin === "string") return `Enter ${limit} characters.`;
  return origin === "array" ? `Give ${limit} of these.` : `Enter a value that is ${limit}.`;
}

function plainMessage(issue: z.core.$ZodRawIssue): string {
  switch (issue.code) {
    case "invalid_type":
      return issue.input == null ? "This cannot be left empty." : (EXPECTED[issue.expected] ?? UNREADABLE);
    case "too_small":
      if (issue.input === "") return "This cannot be left empty.";
      return bound(issue.origin, `${issue.inclusive ? "at least" : "more than"} ${issue.minimum}`);
    case "too_big":
      return bound(issue.origin, `${issue.inclusive ? "at most" : "less than"} ${issue.maximum}`);
    case "invalid_value":
      return `Choose one of: ${issue.values.join(", ")}.`;
    case "unrecognized_keys":
      return `There is nothing called “${issue.keys[0]?.slice(0, 40)}” here.`;
    default:
      return UNREADABLE;
  }
}

/** From now on, a rule with no message of its own gets a plain sentence in place of zod's. */
export function installPlainMessages(): void {
  z.config({ customError: plainMessage });
}
