import { z } from "zod";

import { uuid } from "../input/text";
import { PAID_FEATURES } from "../tiers";

/** One call of the API. The server registers it, the phone's client is typed by it, and OpenAPI lists it. */
export interface Route {
  method: "GET" | "POST" | "PUT" | "PATCH" | "DELETE";
  /** Under `/api`. */
  path: string;
  summary: string;
  /** Needs no token. */
  open?: true;
  params?: z.ZodType;
  query?: z.ZodType;
  body?: z.ZodType;
  /** Its body is one file's bytes, as `application/octet-stream`. */
  takesFile?: true;
  reply: z.ZodType;
}

export const errorSchema = z.object({
  error: z.string(),
  message: z.string(),
  /** The input at fault, as a dotted path. */
  field: z.string().optional(),
  /** On a 402, what the tier lacks. */
  feature: z.enum(PAID_FEATURES).optional(),
  /** On a 401, that the token's account has been deleted. */
  accountDeleted: z.literal(true).optional(),
});
export type ErrorReply = z.infer<typeof errorSchema>;

export const idParams = z.object({ id: uuid });
export const okReply = z.object({ ok: z.literal(true) });

/** A broken rule that needs more than the input to see, such as today's date. */
export interface FieldProblem {
  field: string;
  message: string;
}
