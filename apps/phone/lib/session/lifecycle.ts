import type { Session } from "@tlp/core";
import { z } from "zod";

import { onTokenRefused, useConnection } from "@/lib/api";
import { closeCache, openCache, storeReply } from "@/lib/cache";
import { log } from "@/lib/log";
import { closeOutbox, openOutbox, sendQueuedWrites } from "@/lib/outbox";

import { eraseAccount } from "./erase-account";
import { noteSignOut, revokeSignedOutTokens } from "./revocation";
import { useSession } from "./store";
import { vaultOf } from "./vault";

const vault = vaultOf("session");

const storedSession = z.object({ version: z.literal(1), token: z.string(), accountId: z.string() });
type StoredSession = z.infer<typeof storedSession>;

async function openAccount(accountId: string): Promise<void> {
  await Promise.all([openCache(accountId), openOutbox(accountId)]);
}

function enter({ token, accountId }: StoredSession): void {
  useSession.setState({ status: "signedIn", token, accountId, expired: false, deleted: false });
  void sendQueuedWrites();
}

async function leave({ expired = false, deleted = false } = {}): Promise<void> {
  useSession.setState({ status: "signedOut", token: null, accountId: null, expired, deleted });
  closeOutbox();
  await Promise.all([closeCache(), vault.clear()]);
}

/** At launch: carries on with the stored session, with no need of the network. */
export async function restoreSession(): Promise<void> {
  void revokeSignedOutTokens();
  // Android's keystore cannot decrypt a value that came from another phone's backup.
  const stored = await vault
    .read()
    .then((text) => text && storedSession.parse(JSON.parse(text)))
    // The error is left out, since it may quote the token.
    .catch(() => log.write("stored session not readable"));
  if (!stored) return useSession.setState({ status: "signedOut" });
  await openAccount(stored.accountId);
  enter(stored);
}

/** After a sign-in. Writes that this account left in the queue are sent now. */
export async function startSession({ token, user }: Session): Promise<void> {
  if (useSession.getState().token) await endSession();
  const stored: StoredSession = { version: 1, token, accountId: user.id };
  await vault.write(JSON.stringify(stored));
  await openAccount(user.id);
  storeReply("getMe", user);
  enter(stored);
}

let latestAttempt = 0;

/** Starts the session that `request` brings, unless the athlete has since begun another sign-in. */
export async function attemptSignIn(request: () => Promise<Session | undefined>): Promise<void> {
  const attempt = ++latestAttempt;
  const session = await request();
  if (!session) return;
  await (attempt === latestAttempt ? startSession(session) : noteSignOut(session.token));
  void revokeSignedOutTokens();
}

/** Signs out at once, online or not, and erases the cache. Queued writes wait for the account's next sign-in. */
export async function endSession(): Promise<void> {
  const { token } = useSession.getState();
  if (!token) return;
  await Promise.all([noteSignOut(token), leave()]);
  void revokeSignedOutTokens();
}

/** Leaves nothing of the account on the phone. */
export async function forgetDeletedAccount(accountId: string): Promise<void> {
  if (useSession.getState().accountId === accountId) await leave({ deleted: true });
  await eraseAccount(accountId);
}

onTokenRefused(({ accountDeleted }) => {
  const { accountId } = useSession.getState();
  const leaving = accountDeleted && accountId ? forgetDeletedAccount(accountId) : leave({ expired: true });
  leaving.catch((failure: unknown) => log.write("session not erased", failure));
});

useConnection.subscribe(({ online }) => online && void revokeSignedOutTokens());
