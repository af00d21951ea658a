import type { ErrorReply } from "@tlp/core";
import type { FastifyError, FastifyReply, FastifyRequest } from "fastify";

import { isForDeletedAccount, isFullDisk, isOutage } from "../database/failures";
import { Refusal, unauthorized } from "./refusal";

function refusalFor(error: FastifyError, request: FastifyRequest): Refusal {
  if (error instanceof Refusal) return error;
  if (isForDeletedAccount(error)) return unauthorized();

  switch (error.code) {
    case "FST_ERR_CTP_BODY_TOO_LARGE":
      return new Refusal(413, "too_large", `Send at most ${request.routeOptions.bodyLimit / 1024} KB here.`);
    case "FST_ERR_CTP_INVALID_MEDIA_TYPE":
      return new Refusal(415, "not_json", "Send JSON, with the header Content-Type: application/json.");
    case "FST_ERR_CTP_INVALID_JSON_BODY":
      return new Refusal(400, "not_json", "The body is not valid JSON.");
  }

  // Other libraries' errors have a status too, but theirs is not about this request.
  const isAboutRequest =
    String(error.code).startsWith("FST_") || "expose" in error || request.raw.readableAborted;
  if (isAboutRequest && error.statusCode && error.statusCode < 500) {
    return new Refusal(error.statusCode, "bad_request", error.message);
  }

  request.log.error({ err: error, route: request.routeOptions.url }, "A request failed");
  if (isFullDisk(error)) {
    return new Refusal(503, "unavailable", "The server has no room to store anything. Try again later.", {
      retryAfterSec: 60,
    });
  }
  return isOutage(error)
    ? new Refusal(503, "unavailable", "The server cannot reach its database. Try again in a moment.", {
        retryAfterSec: 2,
      })
    : new Refusal(500, "server_error", "Something went wrong on the server. Try again.");
}

/** Every failure leaves as `{error, message, field?}`. */
export function replyWithError(error: FastifyError, request: FastifyRequest, reply: FastifyReply): void {
  const refusal = refusalFor(error, request);
  const { retryAfterSec, ...details } = refusal.details;
  if (retryAfterSec) reply.header("retry-after", retryAfterSec);
  if (refusal.status === 401) reply.header("www-authenticate", "Bearer");
  const body: ErrorReply = { error: refusal.error, message: refusal.message, ...details };
  reply.status(refusal.status).send(body);
}
