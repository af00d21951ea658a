import { json } from "node:stream/consumers";

import { type IsoDate, type Recording, summaryOf, type TrainingRecord } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { athleteTransaction } from "../database/athlete-transaction";
import type { Job } from "../jobs/jobs";
import { reworkLatest } from "./rescore";
import { readSetting } from "./setting";
import { listPieces, withStreams } from "./streams";
import { outdatedRecords } from "./tables";

const WORKOUTS_AT_A_TIME = 25;

const refreshRecord: Job<{ userId: string; before?: IsoDate }> = { name: "refresh-record" };

async function remeasured(tx: Queryable, userId: string, record: TrainingRecord): Promise<TrainingRecord> {
  const pieces = await listPieces(tx, userId, [record.id]);
  const recording = (await json(withStreams(tx, record, [record.id], pieces))) as Recording;
  return { ...record, ...summaryOf(recording) };
}

/** Brings workouts up to today's rules after a migration, which SQL alone cannot. The newest go first. */
export function registerRefresh(app: FastifyInstance, { db, jobs, now }: Context): void {
  jobs.work(refreshRecord, ({ userId, ...period }) =>
    athleteTransaction(db, userId, async (tx) => {
      const setting = await readSetting(tx, userId, now());
      const before = await reworkLatest(tx, setting, period, WORKOUTS_AT_A_TIME, (record) =>
        remeasured(tx, userId, record),
      );
      if (before) await jobs.send(refreshRecord, { userId, before }, { tx });
    }),
  );

  app.addHook("onReady", () =>
    db.transaction(async (tx) => {
      for (const { userId } of await tx.delete(outdatedRecords).returning())
        await jobs.send(refreshRecord, { userId }, { tx });
    }),
  );
}
