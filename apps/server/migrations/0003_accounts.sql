CREATE TABLE "orphaned_tokens" (
	"token_hash" text PRIMARY KEY NOT NULL,
	"expires_at" timestamp with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "accounts" ADD COLUMN "consent_hash" text;--> statement-breakpoint
ALTER TABLE "accounts" ADD COLUMN "consent_seen_at" timestamp with time zone;--> statement-breakpoint
ALTER TABLE "accounts" ADD COLUMN "is_consent_withdrawn" boolean DEFAULT false NOT NULL;--> statement-breakpoint
CREATE INDEX "accounts_consent_hash_index" ON "accounts" USING btree ("consent_hash");
