import type { FileImport } from "@tlp/core";
import { eq } from "drizzle-orm";

import { calendarFeeds } from "../calendar-feed/tables";
import type { Queryable } from "../database";
import { listImports } from "./queries";

/** For the athlete's own export. The feed's address is a secret, and stays out. */
export async function exportFiles(
  db: Queryable,
  userId: string,
): Promise<{ imports: FileImport[]; hasCalendarFeed: boolean }> {
  return {
    imports: await listImports(db, userId, Number.MAX_SAFE_INTEGER),
    hasCalendarFeed: (await db.$count(calendarFeeds, eq(calendarFeeds.userId, userId))) > 0,
  };
}
