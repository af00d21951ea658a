import { errorSchema, type Route } from "@tlp/core";
import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify";
import { jsonSchemaTransform } from "fastify-type-provider-zod";
import type { z } from "zod";

import type { Account } from "../accounts/account";

declare module "fastify" {
  interface FastifyInstance {
    /** Checks the token and the rate, before any of the body is read. */
    admit(request: FastifyRequest, route: Route): Promise<void>;
  }
  interface FastifyRequest {
    account: Account | undefined;
  }
}

type Parsed<Schema> = Schema extends z.ZodType ? z.output<Schema> : undefined;

export interface Call<R extends Route> {
  account: R extends { open: true } ? undefined : Account;
  body: Parsed<R["body"]>;
  params: Parsed<R["params"]>;
  query: Parsed<R["query"]>;
  request: FastifyRequest;
  reply: FastifyReply;
}

export interface ServeOptions {
  /** In bytes, where the default is too small. */
  bodyLimit?: number;
}

export const OK = { ok: true } as const;

/** Describes a body that no schema checks. */
const withFileBody: typeof jsonSchemaTransform = (route) => {
  const { schema, url } = jsonSchemaTransform(route);
  const file = { consumes: ["application/octet-stream"], body: { type: "string", format: "binary" } };
  return { schema: { ...schema, ...file }, url };
};

/** Registers one route of the contract, which checks its input and types its handler. */
export function serve<R extends Route>(
  app: FastifyInstance,
  route: R,
  handler: (call: Call<R>) => Promise<z.output<R["reply"]> | FastifyReply>,
  options: ServeOptions = {},
): void {
  const { method, path, summary, open, params, query, body, reply } = route;
  app.route({
    method,
    url: path,
    ...options,
    schema: {
      summary,
      security: open ? [] : [{ bearer: [] }],
      ...(params && { params }),
      ...(query && { querystring: query }),
      ...(body && { body }),
      response: { 200: reply, default: errorSchema },
    },
    ...(route.takesFile && { config: { swaggerTransform: withFileBody } }),
    onRequest: (request) => app.admit(request, route),
    handler: (request, reply) => {
      const { account, body, params, query } = request;
      return handler({ account, body, params, query, request, reply } as Call<R>);
    },
  });
}
