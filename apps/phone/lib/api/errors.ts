import type { ErrorReply, PaidFeature } from "@tlp/core";

/** A call that failed: the server's refusal, or `offline` or `timeout` when it gave no answer of its own. */
export class ApiError extends Error {
  /** 0 when nothing answered. */
  readonly status: number;
  readonly error: string;
  readonly field?: string;
  readonly feature?: PaidFeature;
  readonly accountDeleted?: true;

  constructor(status: number, { error, message, field, feature, accountDeleted }: ErrorReply) {
    super(message);
    this.name = "ApiError";
    this.status = status;
    this.error = error;
    this.field = field;
    this.feature = feature;
    this.accountDeleted = accountDeleted;
  }
}

export const offlineError = (status = 0): ApiError =>
  new ApiError(status, { error: "offline", message: "No connection. Check your network and try again." });

export const timeoutError = (): ApiError =>
  new ApiError(0, { error: "timeout", message: "The server took too long to answer. Try again." });

export const signedOutError = (): ApiError =>
  new ApiError(0, { error: "signed_out", message: "You signed out before this had finished." });

/** Whether the call never got an answer from our server, so that the same call may work later. */
export const isNetworkTrouble = (failure: unknown): boolean =>
  failure instanceof ApiError && (failure.error === "offline" || failure.error === "timeout");
