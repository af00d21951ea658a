import { sql } from "drizzle-orm";
import type { FastifyBaseLogger } from "fastify";
import PgBoss from "pg-boss";

import type { Connection, Queryable } from "../database";
import { describeError } from "../logging";

/** A kind of job. Keep its data to ids; a job with a `userId` is deleted with that account. */
export interface Job<Data extends object> {
  name: string;
  /** Only carries the type. */
  data?: Data;
}

export interface SendOptions {
  /** Queues the job only if this transaction commits. Inside a transaction it is required. */
  tx?: Queryable;
  /** While a job with this key waits for its first run, another is not added. */
  key?: string;
  delaySec?: number;
}

type Handler<Data> = (data: Data) => Promise<unknown>;

const SECONDS_A_DAY = 86_400;
/** A failed job is tried again after pauses that double, for about three days in all. */
const RETRIES = { retryLimit: 14, retryDelay: 10, retryBackoff: true, expireInSeconds: 600 };

/** Background work on pg-boss: each job is taken by one server process, and tried again if it fails. */
export class Jobs {
  readonly #boss: PgBoss;
  readonly #log: FastifyBaseLogger;
  readonly #handlers = new Map<string, Handler<never>>();
  readonly #schedules = new Map<string, string>();
  readonly #workers = new Map<string, string>();

  constructor({ executeSql }: Connection, log: FastifyBaseLogger, background: boolean) {
    this.#log = log;
    this.#boss = new PgBoss({
      db: { executeSql },
      schedule: background,
      supervise: background,
      archiveCompletedAfterSeconds: SECONDS_A_DAY,
      deleteAfterDays: 7,
    });
    this.#boss.on("error", (err) => log.error({ err }, "The job queue failed"));
  }

  /** Call it while the feature is being registered. A crash can repeat a run, so a repeat must be harmless. */
  work<Data extends object>(job: Job<Data>, handler: Handler<Data>): void {
    this.#handlers.set(job.name, handler);
  }

  /** The cron expression is in UTC. A moment at which no server runs is not made up for. */
  schedule(job: Job<object>, cron: string): void {
    this.#schedules.set(job.name, cron);
  }

  async send<Data extends object>(job: Job<Data>, data: Data, options: SendOptions = {}): Promise<void> {
    const { tx, key = crypto.randomUUID(), delaySec } = options;
    await this.#boss.send(job.name, data, {
      singletonKey: key,
      ...(delaySec && { startAfter: delaySec }),
      ...(tx && { db: within(tx) }),
    });
  }

  /** Has this process look for the job now, rather than at its next poll, when an athlete is waiting. */
  wake({ name }: Job<object>): void {
    const worker = this.#workers.get(name);
    if (worker) this.#boss.notifyWorker(worker);
  }

  /** Calls the handler directly, without the queue. */
  async run<Data extends object>({ name }: Job<Data>, data: Data): Promise<void> {
    const handler = this.#handlers.get(name) as Handler<Data> | undefined;
    if (!handler) throw new Error(`Nothing works on the job ${name}.`);
    await handler(data);
  }

  /** Runs every job that is due, and those that they send, where no workers poll. Throws the first failure. */
  async drain(): Promise<void> {
    for (const name of this.#handlers.keys()) {
      const [due] = await this.#boss.fetch<object>(name, { batchSize: 1 });
      if (!due) continue;
      await this.run({ name }, due.data);
      await this.#boss.deleteJob(name, due.id);
      return this.drain();
    }
  }

  async forgetAthlete(tx: Queryable, userId: string): Promise<void> {
    for (const table of ["pgboss.job", "pgboss.archive"]) {
      await tx.execute(sql`delete from ${sql.raw(table)} where data->>'userId' = ${userId}`);
    }
  }

  /** Creates the queues, after which jobs can be sent. */
  async prepare(): Promise<void> {
    await this.#boss.start();
    for (const name of this.#handlers.keys()) {
      await this.#boss.createQueue(name, { name, policy: "short", ...RETRIES });
      await this.#boss.updateQueue(name, { name, policy: "short", ...RETRIES });
    }
    for (const [name, cron] of this.#schedules) await this.#boss.schedule(name, cron, {});
  }

  async startWorkers(): Promise<void> {
    for (const name of this.#handlers.keys()) {
      const worker: string = await this.#boss.work<object>(name, { batchSize: 1 }, async (batch) => {
        for (const job of batch) await this.#runQueued(job);
        // Looks for the next at once, rather than at the next poll.
        this.#boss.notifyWorker(worker);
      });
      this.#workers.set(name, worker);
    }
  }

  async stop(): Promise<void> {
    await this.#boss.stop({ timeout: 10_000 });
  }

  async #runQueued({ id, name, data }: PgBoss.Job): Promise<void> {
    try {
      await this.run({ name }, data);
      // A finished job would otherwise keep its data for a week.
      await this.#boss.deleteJob(name, id);
    } catch (err) {
      this.#log.error({ err, job: name }, "A job failed");
      // pg-boss stores what is thrown, and the error itself may hold an athlete's data.
      throw describeError(err);
    }
  }
}

function within(tx: Queryable): PgBoss.Db {
  return {
    executeSql: (text, params) =>
      tx._.session
        .prepareQuery<{ execute: { rows: unknown[] }; all: unknown; values: unknown }>(
          { sql: text, params },
          undefined,
          undefined,
          false,
        )
        .execute(),
  };
}
