import AsyncStorage from "@react-native-async-storage/async-storage";
import { type ErrorReply, type Route, type RouteName, routes, type User } from "@tlp/core";

import { type AnyInput, ApiError, type CleanInput, type Reply, setOnline } from "@/lib/api";
import { closeCache } from "@/lib/cache";
import { closeOutbox } from "@/lib/outbox";
import { startSession, useSession } from "@/lib/session";

import { aUser } from "./examples";

type Handler<Name extends RouteName> =
  Reply<Name> | ((input: CleanInput<Name>) => Reply<Name> | Promise<Reply<Name>>);
export type Handlers = { [Name in RouteName]?: Handler<Name> };

export interface FakeApi {
  /** Every call that reached the server, in order. */
  calls: { name: RouteName; input: AnyInput; token?: string }[];
  inputsOf<Name extends RouteName>(name: Name): CleanInput<Name>[];
  /** Adds handlers, or replaces some. */
  on(handlers: Handlers): void;
  /** While true, calls fail as they do with no network. */
  offline: boolean;
}

/** Throw this from a handler to refuse the call. */
export const refusal = (
  status: number,
  error: string,
  message = error,
  more?: Partial<ErrorReply>,
): ApiError => new ApiError(status, { error, message, ...more });

function findRoute(method: string, url: URL): { name: RouteName; params?: Record<string, string> } {
  for (const [name, route] of Object.entries(routes) as [RouteName, Route][]) {
    const match = new RegExp(`^/api${route.path.replace(/:(\w+)/g, "([^/]+)")}$`).exec(url.pathname);
    if (match && route.method === method) return { name, ...(match[1] && { params: { id: match[1] } }) };
  }
  throw new Error(`No route for ${method} ${url.pathname}.`);
}

/** A call that a test leaves unanswered would keep its timer running. */
const hangUps = new Set<(error: Error) => void>();

const respond = (status: number, json: unknown): Response =>
  ({ ok: status < 400, status, json: async () => JSON.parse(JSON.stringify(json)) as unknown }) as Response;

/** A handler may give a stream, for a reply that comes in pieces. */
const respondInPieces = (body: ReadableStream, signal?: AbortSignal | null): Response =>
  ({
    ok: true,
    headers: new Headers({ "content-type": "application/json" }),
    body: body.pipeThrough(new TransformStream(), { signal: signal ?? undefined }),
  }) as Response;

/** Stands in for the server behind `fetch`. A handler is a reply, or a function that gives one. */
export function fakeApi(initial: Handlers = {}): FakeApi {
  const handlers: Handlers = { logout: { ok: true }, ...initial };
  const api: FakeApi = {
    calls: [],
    offline: false,
    on: (more) => void Object.assign(handlers, more),
    inputsOf: <Name extends RouteName>(name: Name) =>
      api.calls.filter((made) => made.name === name).map((made) => made.input as CleanInput<Name>),
  };

  async function answer(
    address: string,
    { method = "GET", body, headers, signal }: RequestInit,
  ): Promise<Response> {
    if (api.offline) throw new TypeError("Network request failed");
    const url = new URL(address, "http://localhost");
    const { name, params } = findRoute(method, url);
    const input: AnyInput = {
      ...(params && { params }),
      ...(url.search && { query: Object.fromEntries(url.searchParams) }),
      ...(body && { body: JSON.parse(body as string) as unknown }),
    };
    const token = (headers as Record<string, string>).authorization?.replace("Bearer ", "");
    api.calls.push({ name, input, token });
    const handler = handlers[name];
    if (handler === undefined)
      return respond(404, { error: "not_found", message: `Nothing answers ${name}.` });
    try {
      const reply: unknown = typeof handler === "function" ? await handler(input as never) : handler;
      return reply instanceof ReadableStream ? respondInPieces(reply, signal) : respond(200, reply);
    } catch (thrown) {
      if (!(thrown instanceof ApiError)) throw thrown;
      return respond(thrown.status, { ...thrown, message: thrown.message });
    }
  }

  globalThis.fetch = ((address: string, request: RequestInit) =>
    new Promise((resolve, reject) => {
      request.signal?.addEventListener("abort", () => reject(new Error("Aborted")));
      hangUps.add(reject);
      answer(address, request).then(resolve, reject);
    })) as typeof fetch;
  return api;
}

/** A fake server with this athlete signed in to it. */
export async function signedInApi(handlers: Handlers = {}, user: User = aUser()): Promise<FakeApi> {
  const api = fakeApi({ getMe: user, ...handlers });
  await startSession({ token: `token-of-${user.id}`, user });
  return api;
}

// Each test starts signed out, on an empty phone.
beforeEach(() =>
  useSession.setState({ status: "signedOut", token: null, accountId: null, expired: false, deleted: false }),
);

afterEach(async () => {
  closeOutbox();
  for (const hangUp of hangUps) hangUp(new TypeError("Network request failed"));
  hangUps.clear();
  await closeCache();
  await AsyncStorage.clear();
  setOnline(true);
});
