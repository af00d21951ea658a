import { sql } from "drizzle-orm";

import type { Database } from ".";

const DISK_CHECK_EVERY_MS = 10_000;

// A full disk still lets rows be read and rewritten in place. A new table needs a new page.
const CLAIM_A_PAGE = sql`create temporary table disk_check on commit drop as select 1`;

/** Rejects while the database is away, or has no room left. */
export function healthCheckOf(db: Database, now: () => Date): () => Promise<void> {
  let hadRoomAt = -Infinity;
  return async () => {
    const instant = now().getTime();
    if (instant - hadRoomAt < DISK_CHECK_EVERY_MS) return void (await db.execute(sql`select 1`));
    await db.execute(CLAIM_A_PAGE);
    hadRoomAt = instant;
  };
}
