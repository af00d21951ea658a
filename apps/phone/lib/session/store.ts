import { create } from "zustand";

export interface SessionState {
  /** `signedIn` only once the account's cache and queue are open. */
  status: "loading" | "signedOut" | "signedIn";
  token: string | null;
  accountId: string | null;
  /** The server ended the last session, and the athlete did not. */
  expired: boolean;
  /** The last session ended because its account was deleted, here or elsewhere. */
  deleted: boolean;
}

export const useSession = create<SessionState>(() => ({
  status: "loading",
  token: null,
  accountId: null,
  expired: false,
  deleted: false,
}));
