import { errorSchema, type Route, type RouteName, routes } from "@tlp/core";

import { useSession } from "@/lib/session/store";

import { setOnline } from "./connection";
import { ApiError, isNetworkTrouble, offlineError, signedOutError, timeoutError } from "./errors";
import type { AnyInput, Arguments, Input, ReadName, Reply } from "./types";

export const TIMEOUT_MS = 15_000;
/** A long recording gets the time that it needs on a poor connection, or it could never be sent. */
const SLOW_UPLOAD_BYTES_PER_MS = 20;
const LARGE_BODY_BYTES = 100_000;

type RefusalListener = (refusal: ApiError, name: RouteName) => void;
const refusalListeners = new Set<RefusalListener>();

function onRefusal(matches: (refusal: ApiError) => boolean, listener: RefusalListener): () => void {
  const filtered: RefusalListener = (refusal, name) => {
    if (matches(refusal)) listener(refusal, name);
  };
  refusalListeners.add(filtered);
  return () => void refusalListeners.delete(filtered);
}

/** Hears every 402 of the signed-in athlete. Returns the way to stop listening. */
export const onPaymentRequired = (listener: RefusalListener): (() => void) =>
  onRefusal(({ status }) => status === 402, listener);

/** Hears when the server itself says that the token in use is no longer good. */
export const onTokenRefused = (listener: RefusalListener): (() => void) =>
  onRefusal(({ error }) => error === "unauthorized", listener);

/** Hears when the account turns out to be paused, since a parent has withdrawn their consent. */
export const onConsentWithdrawn = (listener: RefusalListener): (() => void) =>
  onRefusal(({ error }) => error === "consent_withdrawn", listener);

/** Empty in a browser, where the server is the page's own. */
export const serverAddress = (): string => (process.env.EXPO_PUBLIC_API_URL ?? "").replace(/\/$/, "");

function urlOf({ path }: Route, { params = {}, query = {} }: AnyInput): string {
  const filledPath = path.replace(/:(\w+)/g, (_, name: string) => encodeURIComponent(params[name] ?? ""));
  const given = Object.entries(query).filter(([, value]) => value != null);
  const search = new URLSearchParams(given.map(([name, value]) => [name, String(value)])).toString();
  return `${serverAddress()}/api${filledPath}${search && `?${search}`}`;
}

function refusalIn({ status }: Response, json: unknown): ApiError {
  const refusal = errorSchema.safeParse(json);
  // Anything else came from a proxy or a hotel's sign-in page, and says nothing of this call or this token.
  return refusal.success ? new ApiError(status, refusal.data) : offlineError(status);
}

const jsonOf = (response: Response): Promise<unknown> => response.json().catch(() => undefined);

async function readReply(response: Response): Promise<unknown> {
  const json = await jsonOf(response);
  if (response.ok && json !== undefined) return json;
  throw refusalIn(response, json);
}

function failAsOffline(failure: unknown): never {
  throw failure instanceof ApiError ? failure : offlineError();
}

type Talk<Result> = (url: string, headers: Record<string, string>) => Promise<Result>;

/** Every call passes here, which keeps track of the connection and tells the listeners of refusals. */
async function exchange<Result>(name: RouteName, input: AnyInput, talk: Talk<Result>): Promise<Result> {
  const route: Route = routes[name];
  const token = input.token ?? (route.open ? null : useSession.getState().token);
  try {
    const result = await talk(urlOf(route, input), token ? { authorization: `Bearer ${token}` } : {});
    setOnline(true);
    return result;
  } catch (failure) {
    setOnline(!isNetworkTrouble(failure));
    const concernsThisSession = token !== null && token === useSession.getState().token;
    if (failure instanceof ApiError && !isNetworkTrouble(failure) && concernsThisSession) {
      for (const listener of refusalListeners) listener(failure, name);
    }
    throw failure;
  }
}

/** `call` for code that handles many routes alike. */
export function callAny(name: RouteName, input: AnyInput = {}): Promise<unknown> {
  return exchange(name, input, async (url, headers) => {
    const body = input.body == null ? undefined : JSON.stringify(input.body);
    const uploadMs = Math.max(0, (body?.length ?? 0) - LARGE_BODY_BYTES) / SLOW_UPLOAD_BYTES_PER_MS;
    const deadline = new AbortController();
    const timer = setTimeout(() => deadline.abort(), TIMEOUT_MS + uploadMs);
    try {
      const response = await fetch(url, {
        method: routes[name].method,
        headers: { ...headers, ...(body && { "content-type": "application/json" }) },
        body,
        signal: deadline.signal,
      });
      return await readReply(response);
    } catch (failure) {
      return failAsOffline(deadline.signal.aborted ? timeoutError() : failure);
    } finally {
      clearTimeout(timer);
    }
  });
}

/** Makes one call of the API as the signed-in athlete. It fails with an `ApiError`. */
export function call<Name extends RouteName>(
  name: Name,
  ...[input]: Arguments<Name, never>
): Promise<Reply<Name>> {
  return callAny(name, input as AnyInput | undefined) as Promise<Reply<Name>>;
}

/** `call` with `send` in place of `fetch`, and no time limit, as for an upload. */
export function callThrough<Name extends RouteName>(
  name: Name,
  input: Input<Name>,
  send: Talk<Response>,
): Promise<Reply<Name>> {
  const talk: Talk<unknown> = (url, headers) => send(url, headers).then(readReply, failAsOffline);
  return exchange(name, input as AnyInput, talk) as Promise<Reply<Name>>;
}

/** Hands over a reply of any size, piece by piece. It gives up when the server falls silent, and at sign-out. */
export function download(name: ReadName, write: (piece: Uint8Array<ArrayBuffer>) => void): Promise<void> {
  return exchange(name, {}, async (url, headers) => {
    const transfer = new AbortController();
    let interruption: ApiError | undefined;
    let timer: ReturnType<typeof setTimeout> | undefined;

    function interrupt(reason: ApiError): void {
      interruption = reason;
      transfer.abort();
    }

    async function receive<Part>(coming: Promise<Part>): Promise<Part> {
      clearTimeout(timer);
      timer = setTimeout(() => interrupt(timeoutError()), TIMEOUT_MS);
      const part = await coming.catch((failure: unknown) => failAsOffline(interruption ?? failure));
      if (interruption) throw interruption;
      return part;
    }

    const stopWatching = useSession.subscribe(({ token }, before) => {
      if (token !== before.token) interrupt(signedOutError());
    });
    try {
      const response = await receive(fetch(url, { headers, signal: transfer.signal }));
      if (!response.ok || !response.body || !response.headers.get("content-type")?.includes("json")) {
        throw refusalIn(response, await receive(jsonOf(response)));
      }
      const reader = response.body.getReader();
      for (let next = await receive(reader.read()); !next.done; next = await receive(reader.read())) {
        write(next.value);
      }
    } catch (failure) {
      transfer.abort();
      throw failure;
    } finally {
      clearTimeout(timer);
      stopWatching();
    }
  });
}
