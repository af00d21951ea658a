import swagger from "@fastify/swagger";
import { routes } from "@tlp/core";
import type { FastifyInstance } from "fastify";
import { jsonSchemaTransform } from "fastify-type-provider-zod";

import type { Context } from "../context";
import { healthCheckOf } from "../database/health";
import { registerAdmission } from "./admission";
import { registerInput } from "./input";
import { notFound } from "./refusal";
import { OK, serve } from "./serve";

export const DEFAULT_BODY_LIMIT = 256 * 1024;

export type Feature = (app: FastifyInstance, context: Context) => void | Promise<void>;

const HIDDEN = { schema: { hide: true } };

async function noSuchCall(): Promise<never> {
  throw notFound("The API has no such call. /api/openapi.json lists them.");
}

/** Everything under `/api`. */
export async function registerApi(
  app: FastifyInstance,
  context: Context,
  features: Feature[],
): Promise<void> {
  registerInput(app);
  // The tests check replies against their schemas. Doing it here would cost more than building a plan.
  app.setSerializerCompiler(() => (reply) => JSON.stringify(reply));
  app.addHook("onRequest", async (_request, reply) => void reply.header("cache-control", "no-store"));
  // Routes rather than a not-found handler, which the phone app's wildcard would outrank.
  for (const url of ["/", "/*"]) app.all(url, { ...HIDDEN, onRequest: noSuchCall }, noSuchCall);

  await registerAdmission(app, context);
  await app.register(swagger, {
    openapi: {
      openapi: "3.1.0",
      info: { title: "Training Load Planner", version: "1" },
      components: { securitySchemes: { bearer: { type: "http", scheme: "bearer" } } },
    },
    transform: jsonSchemaTransform,
  });
  app.get("/openapi.json", HIDDEN, async () => app.swagger());

  const checkHealth = healthCheckOf(context.db, context.now);
  serve(app, routes.health, async () => {
    await checkHealth();
    return OK;
  });
  for (const register of features) await register(app, context);
}
