export { SendToWatch } from "./send-to-watch";
export { useWatchSession } from "./use-watch-session";
export { useWatchSync } from "./use-watch-sync";
