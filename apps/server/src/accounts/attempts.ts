import { normalizeIP } from "@fastify/rate-limit";
import { and, eq, gt, sql } from "drizzle-orm";
import type { FastifyRequest } from "fastify";

import type { Context } from "../context";
import type { Queryable } from "../database";
import { tooManyRequests } from "../http/refusal";
import { later, MINUTE } from "../time";
import { digest } from "./secrets";
import { attempts } from "./tables";

/** Limits against guessing and flooding. They are counted in the database, so more processes allow no more. */
export const ATTEMPT_LIMITS = {
  wrongPassword: { max: 10, minutes: 15 },
  wrongResetCode: { max: 10, minutes: 60 },
  resetMail: { max: 5, minutes: 60 },
  export: { max: 10, minutes: 60 },
  /** Guards the stores' quotas. In an outage the phone retries every 10 seconds. */
  storeRead: { max: 300, minutes: 10 },
  signInFromAddress: { max: 600, minutes: 10 },
  wrongPasswordFromAddress: { max: 100, minutes: 15 },
} as const;
export type AttemptKind = keyof typeof ATTEMPT_LIMITS;

/** One IPv6 customer has a whole /64. */
export const addressOf = ({ ip }: FastifyRequest): string => normalizeIP(ip, 64);

const secondsUntil = (end: Date, now: Date): number => Math.ceil((end.getTime() - now.getTime()) / 1000);

/** Counts one. Past the limit it gives the seconds to wait, which run from the last attempt that was allowed. */
export async function countAttempt(context: Context, kind: AttemptKind, subject: string): Promise<number> {
  const { max, minutes } = ATTEMPT_LIMITS[kind];
  const now = context.now();
  const isOver = sql`${attempts.expiresAt} <= ${now.toISOString()}`;
  const [counted] = await context.db
    .insert(attempts)
    .values({ subject: digest(subject), kind, count: 1, expiresAt: later(now, minutes * MINUTE) })
    .onConflictDoUpdate({
      target: [attempts.subject, attempts.kind],
      set: {
        count: sql`case when ${isOver} then 1 else ${attempts.count} + 1 end`,
        expiresAt: sql`case when ${isOver} or ${attempts.count} + 1 = ${max}
          then excluded.expires_at else ${attempts.expiresAt} end`,
      },
    })
    .returning();
  return counted && counted.count > max ? secondsUntil(counted.expiresAt, now) : 0;
}

/** The seconds until another attempt is allowed, without counting one. */
export async function waitBefore(context: Context, kind: AttemptKind, subject: string): Promise<number> {
  const now = context.now();
  const [counted] = await context.db
    .select()
    .from(attempts)
    .where(and(eq(attempts.subject, digest(subject)), eq(attempts.kind, kind), gt(attempts.expiresAt, now)));
  return counted && counted.count >= ATTEMPT_LIMITS[kind].max ? secondsUntil(counted.expiresAt, now) : 0;
}

/** Counts one, and refuses past the limit. Local mode limits only wrong passwords and codes. */
export async function limitInProduction(context: Context, kind: AttemptKind, subject: string): Promise<void> {
  const waitSec = context.config.mode === "production" && (await countAttempt(context, kind, subject));
  if (waitSec) throw tooManyRequests(waitSec);
}

/** Of one kind, or of all. */
export async function forgetAttempts(db: Queryable, subject: string, kind?: AttemptKind): Promise<void> {
  await db
    .delete(attempts)
    .where(and(eq(attempts.subject, digest(subject)), kind && eq(attempts.kind, kind)));
}
