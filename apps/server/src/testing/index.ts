import { DateTime, type DurationLike } from "luxon";

import { type Account, createAccount } from "../accounts/account";
import { createSession } from "../accounts/sessions";
import { type Environment, type Mode, readConfig } from "../config";
import type { Connection } from "../database";
import type { Feature } from "../http/api";
import { createServer, type Server } from "../server";
import { type Client, createClient, type Transport } from "./client";
import { openTestDatabase } from "./database";
import { newEmail } from "./training";

export type { Client, RawReply } from "./client";
export { newEmail };

/** It stands still until it is moved. */
export interface Clock {
  now(): Date;
  set(instant: Date | string): void;
  advance(duration: DurationLike): void;
}

export interface SignedIn extends Client {
  account: Account;
  token: string;
}

export interface TestServer extends Server {
  clock: Clock;
  connection: Connection;
  transport: Transport;
  /** Has no token. */
  guest: Client;
  /** Every line logged so far. */
  logs: string[];
  /** A new account with no profile yet. */
  signUp(email?: string): Promise<SignedIn>;
  withToken(token: string): Client;
}

export interface TestServerOptions {
  mode?: Mode;
  env?: Environment;
  now?: Date | string;
  /** In place of the real list. */
  features?: Feature[];
  connection?: Connection;
}

/** A Monday. */
export const TEST_START = "2027-01-04T08:00:00Z";

function createClock(start: Date | string): Clock {
  let current = new Date(start);
  return {
    now: () => new Date(current),
    set: (instant) => void (current = new Date(instant)),
    advance: (duration) => void (current = DateTime.fromJSDate(current).toUTC().plus(duration).toJSDate()),
  };
}

/** The real server on a database of its own, without a socket. Jobs wait for `context.jobs.drain()`. */
export async function startTestServer(options: TestServerOptions = {}): Promise<TestServer> {
  const { mode = "local", env, now = TEST_START, features } = options;
  const clock = createClock(now);
  const logs: string[] = [];
  const connection = options.connection ?? (await openTestDatabase());
  const server = await createServer({
    config: readConfig(mode, { LOG_LEVEL: "debug", WEB_DIR: "none", ...env }),
    connection,
    now: clock.now,
    background: false,
    features,
    logStream: { write: (line) => void logs.push(line) },
  });

  const transport: Transport = async (request) => {
    const { statusCode: status, headers, body } = await server.app.inject(request);
    if (status === 500) console.error(logs.findLast((line) => line.includes('"err"')));
    return { status, headers, body: body ? JSON.parse(body) : undefined };
  };
  const withToken = (token: string): Client => createClient(transport, token);

  async function signUp(email = newEmail()): Promise<SignedIn> {
    const account = await createAccount(connection.db, { email, createdAt: clock.now() });
    const token = await createSession(connection.db, account.id, clock.now());
    return { ...withToken(token), account, token };
  }

  return { ...server, clock, connection, transport, guest: createClient(transport), logs, signUp, withToken };
}
