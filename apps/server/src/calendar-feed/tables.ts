import { pgTable, text } from "drizzle-orm/pg-core";

import { ownerColumn } from "../accounts/tables";

export const calendarFeeds = pgTable("calendar_feeds", {
  userId: ownerColumn().primaryKey(),
  /** Kept as it is, so that Settings can show the address again. It opens nothing that this database does not hold. */
  secret: text().notNull().unique(),
});
