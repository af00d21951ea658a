export { endSession, restoreSession, startSession } from "./lifecycle";
export { useSession } from "./store";
