import type { IdentityProvider } from "@tlp/core";
import { boolean, index, integer, pgTable, primaryKey, text, timestamp, uuid } from "drizzle-orm/pg-core";

export const accounts = pgTable(
  "accounts",
  {
    id: uuid().primaryKey().defaultRandom(),
    /** How the account was first signed in to: `password:<uuid>`, `apple:<subject>` or `google:<subject>`. */
    authId: text().notNull(),
    email: text().notNull().unique(),
    /** Null while only a platform signs it in. */
    passwordHash: text(),
    createdAt: timestamp({ withTimezone: true }).notNull(),
    /** For a child on an iPhone: the hash of Apple's id for the download that a parent approved. */
    consentHash: text(),
    consentSeenAt: timestamp({ withTimezone: true }),
    isConsentWithdrawn: boolean().notNull().default(false),
  },
  (table) => [index().on(table.consentHash)],
);

// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- Drizzle infers the column's type.
export const ownerColumn = () =>
  uuid()
    .notNull()
    .references(() => accounts.id, { onDelete: "cascade" });

export const sessions = pgTable(
  "sessions",
  {
    tokenHash: text().primaryKey(),
    userId: ownerColumn(),
    expiresAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [index().on(table.userId)],
);

/** The tokens of deleted accounts, with no link to anyone. A phone that presents one learns to erase its copy. */
export const orphanedTokens = pgTable("orphaned_tokens", {
  tokenHash: text().primaryKey(),
  expiresAt: timestamp({ withTimezone: true }).notNull(),
});

export const identities = pgTable(
  "identities",
  {
    provider: text().$type<IdentityProvider>().notNull(),
    subject: text().notNull(),
    userId: ownerColumn(),
    /** The provider vouched that this person owns the account's own e-mail address. */
    provesEmail: boolean().notNull(),
    /** Apple's, kept only to revoke the sign-in when the account is deleted. */
    refreshToken: text(),
  },
  (table) => [primaryKey({ columns: [table.provider, table.subject] }), index().on(table.userId)],
);

export const nonces = pgTable("nonces", {
  hash: text().primaryKey(),
  expiresAt: timestamp({ withTimezone: true }).notNull(),
});

export const resetCodes = pgTable("reset_codes", {
  userId: ownerColumn().primaryKey(),
  codeHash: text().notNull(),
  expiresAt: timestamp({ withTimezone: true }).notNull(),
});

/** Counts that every server process shares. `subject` is the hash of an e-mail or network address. */
export const attempts = pgTable(
  "attempts",
  {
    subject: text().notNull(),
    kind: text().notNull(),
    count: integer().notNull(),
    expiresAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [primaryKey({ columns: [table.subject, table.kind] })],
);
