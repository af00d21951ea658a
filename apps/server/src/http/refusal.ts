import type { ErrorReply } from "@tlp/core";

interface Details extends Pick<ErrorReply, "field" | "feature" | "accountDeleted"> {
  retryAfterSec?: number;
}

/** An answer of "no" that the caller can act on. Throw it from anywhere below a route. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    readonly error: string,
    message: string,
    readonly details: Details = {},
  ) {
    super(message);
  }
}

export const unauthorized = (): Refusal => new Refusal(401, "unauthorized", "Sign in to continue.");

export const accountDeleted = (): Refusal =>
  new Refusal(401, "unauthorized", "This account has been deleted.", { accountDeleted: true });

export const invalidInput = (message: string, field?: string): Refusal =>
  new Refusal(400, "invalid_input", message, { field });

export const notFound = (message: string): Refusal => new Refusal(404, "not_found", message);

/** Rounded up, so that whoever waits that long gets through. */
export function tryAgainIn(waitSec: number): string {
  const words = new Intl.RelativeTimeFormat("en");
  return `Try again ${waitSec < 60 ? words.format(waitSec, "second") : words.format(Math.ceil(waitSec / 60), "minute")}.`;
}

export const tooManyRequests = (retryAfterSec: number): Refusal =>
  new Refusal(429, "rate_limited", `Too many requests. ${tryAgainIn(retryAfterSec)}`, { retryAfterSec });
