import { routes } from "@tlp/core";
import { and, eq, not } from "drizzle-orm";
import type { FastifyInstance } from "fastify";

import { newSecret } from "../accounts/secrets";
import { accounts } from "../accounts/tables";
import type { Context } from "../context";
import { listGoals } from "../goals/queries";
import { notFound } from "../http/refusal";
import { serve } from "../http/serve";
import { readPlan } from "../plan/read-plan";
import { calendarOf } from "./calendar";
import { calendarFeeds } from "./tables";

export function registerCalendarFeed(app: FastifyInstance, { db, now }: Context): void {
  async function feedOf(userId: string): Promise<{ path: string | null }> {
    const [feed] = await db.select().from(calendarFeeds).where(eq(calendarFeeds.userId, userId));
    return { path: feed ? `/api/calendar/${feed.secret}.ics` : null };
  }

  serve(app, routes.getCalendarFeed, ({ account }) => feedOf(account.id));

  serve(app, routes.openCalendarFeed, async ({ account }) => {
    await db.insert(calendarFeeds).values({ userId: account.id, secret: newSecret() }).onConflictDoNothing();
    return feedOf(account.id);
  });

  serve(app, routes.revokeCalendarFeed, async ({ account }) => {
    await db.delete(calendarFeeds).where(eq(calendarFeeds.userId, account.id));
    return { path: null };
  });

  // A calendar app cannot sign in, so the address is the only key. The log has routes, never addresses.
  app.get<{ Params: { secret: string } }>(
    "/calendar/:secret(^[\\w-]{43}).ics",
    {
      schema: { hide: true },
      onRequest: (request) => app.admit(request, { ...routes.getCalendarFeed, open: true }),
    },
    async ({ params }, reply) => {
      const [feed] = await db
        .select({ userId: accounts.id })
        .from(calendarFeeds)
        .innerJoin(accounts, eq(accounts.id, calendarFeeds.userId))
        .where(and(eq(calendarFeeds.secret, params.secret), not(accounts.isConsentWithdrawn)));
      if (!feed) throw notFound("This calendar feed has been turned off.");
      const [plan, goals] = await Promise.all([readPlan(db, feed.userId, now()), listGoals(db, feed.userId)]);
      return reply
        .type("text/calendar; charset=utf-8")
        .header("x-robots-tag", "noindex")
        .send(calendarOf(feed.userId, plan, goals, now()));
    },
  );
}
