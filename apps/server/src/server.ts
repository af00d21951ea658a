import Fastify, { type FastifyInstance, LogController } from "fastify";

import type { Config } from "./config";
import type { Context } from "./context";
import type { Connection } from "./database";
import { prepareDatabase } from "./database/open";
import { FEATURES } from "./features";
import { DEFAULT_BODY_LIMIT, type Feature, registerApi } from "./http/api";
import { replyWithError } from "./http/errors";
import { registerTransport } from "./http/transport";
import { registerWebApps } from "./http/web-apps";
import { Jobs } from "./jobs/jobs";
import { loggerOptions, type LogStream } from "./logging";

export interface ServerOptions {
  config: Config;
  /** Closed with the server. */
  connection: Connection;
  now?: () => Date;
  /** False leaves jobs in the queue until `jobs.drain()`. */
  background?: boolean;
  features?: Feature[];
  logStream?: LogStream;
}

export interface Server {
  app: FastifyInstance;
  context: Context;
  close(): Promise<void>;
}

/** A server on a migrated database, ready to listen. */
export async function createServer(options: ServerOptions): Promise<Server> {
  const { config, connection, now = () => new Date(), background = true, features = FEATURES } = options;
  const app = Fastify({
    logger: loggerOptions(config, options.logStream),
    logController: new LogController({ disableRequestLogging: true }),
    bodyLimit: DEFAULT_BODY_LIMIT,
    // A 2 GB archive takes this long at 5 Mbit/s.
    requestTimeout: 3_600_000,
    pluginTimeout: 0,
    trustProxy: config.trustedProxies.length > 0 && config.trustedProxies,
    return503OnClosing: false,
    frameworkErrors: replyWithError,
  });
  const jobs = new Jobs(connection, app.log, background);
  const context: Context = { db: connection.db, now, config, jobs, log: app.log };

  async function close(): Promise<void> {
    await jobs.stop();
    await app.close();
    await connection.close();
  }

  try {
    await connection.exclusively(async () => {
      await prepareDatabase(connection, config.mode);
      app.setErrorHandler(replyWithError);
      await registerTransport(app, config.mode);
      await app.register((api) => registerApi(api, context, features), { prefix: "/api" });
      await registerWebApps(app, config.webDir);
      await jobs.prepare();
    });
    await app.ready();
    if (background) await jobs.startWorkers();
  } catch (error) {
    await close();
    throw error;
  }
  return { app, context, close };
}
