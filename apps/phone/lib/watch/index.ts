import { platformLink } from "@tlp/wear-link";

export { connectWatch, publishToWatch, tellWatchOfSession } from "./connection";
export { sendToWatch, useDelivery, useWatchState } from "./ledger";
export { snapshotOf } from "./snapshot";

/** Null on an iPhone, and in a production web build. */
export const watchLink = platformLink();
