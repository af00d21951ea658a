export { cachedCompleted, COMPLETED_PAGES_KEY, itemsOf, storeCompleted } from "./completed-pages";
export { keepReplyOf, readsOutdatedBy, settleWrite } from "./effects";
export { closeCache, openCache } from "./persistence";
export { keepUnchangedWorkouts } from "./plan-sharing";
export { cachedReply, keyOf, queryClient, refresh, storeReply } from "./query-client";
