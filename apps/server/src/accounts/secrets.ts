import { createHash, randomBytes } from "node:crypto";

export const newSecret = (): string => randomBytes(32).toString("base64url");

/** What is stored in a secret's place, so that a copy of the database signs nobody in. */
export const digest = (secret: string): string => createHash("sha256").update(secret).digest("base64url");
