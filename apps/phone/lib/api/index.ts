export {
  call,
  callAny,
  callThrough,
  download,
  onConsentWithdrawn,
  onPaymentRequired,
  onTokenRefused,
  serverAddress,
  TIMEOUT_MS,
} from "./client";
export { setOnline, useConnection, useOnline } from "./connection";
export { ApiError, isNetworkTrouble } from "./errors";
export type * from "./types";
