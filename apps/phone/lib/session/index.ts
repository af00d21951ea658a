export { attemptSignIn, endSession, forgetDeletedAccount, restoreSession, startSession } from "./lifecycle";
export { useSession } from "./store";
