import { routes } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import type { Context } from "../context";
import { serve } from "../http/serve";
import { listGoals } from "./queries";

/** The calls that change a goal build the plan, and so are served with it. */
export function registerGoals(app: FastifyInstance, { db }: Context): void {
  serve(app, routes.listGoals, ({ account }) => listGoals(db, account.id));
}
