import type { WatchLink } from "./link";
import { listenOver, postOver } from "./messages";

export interface SessionNotice {
  repeat(): void;
  close(): void;
}

/**
 * Tells the watch who is signed in on the phone, or that nobody is, so that it forgets anyone else.
 * Being repeated, it also reaches a watch that missed the sign-out.
 */
export function announceSession(link: WatchLink, account: string | null): SessionNotice {
  const repeat = (): void => postOver(link)({ type: "session", account });
  const close = listenOver(link, ({ type }) => type === "hello" && repeat());
  repeat();
  return { repeat, close };
}
