import pLimit from "p-limit";

import { ApiError, callAny, isNetworkTrouble } from "@/lib/api";
import { log } from "@/lib/log";

import { vaultOf } from "./vault";

/** The tokens of sign-outs that the server has yet to hear of. */
const unrevoked = vaultOf("unrevoked-tokens");
const inTurn = pLimit(1);

const readTokens = async (): Promise<string[]> => (await unrevoked.read())?.split(" ") ?? [];

const amendTokens = (change: (tokens: string[]) => string[]): Promise<void> =>
  inTurn(async () => {
    const tokens = change(await readTokens());
    await (tokens.length > 0 ? unrevoked.write(tokens.join(" ")) : unrevoked.clear());
  });

export const noteSignOut = (token: string): Promise<void> =>
  amendTokens((tokens) => [...tokens, token]).catch((failure: unknown) =>
    log.write("sign-out not noted", failure),
  );

/** Has the server revoke them. What fails waits for the next time. */
export async function revokeSignedOutTokens(): Promise<void> {
  try {
    for (const token of await inTurn(readTokens)) {
      await callAny("logout", { token }).catch((failure: unknown) => {
        if (!(failure instanceof ApiError && failure.error === "unauthorized")) throw failure;
      });
      await amendTokens((tokens) => tokens.filter((other) => other !== token));
    }
  } catch (failure) {
    if (!isNetworkTrouble(failure)) log.write("token not revoked", failure);
  }
}
