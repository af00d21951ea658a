import type { RouteName, Routes } from "@tlp/core";
import type { z } from "zod";

type Part = "params" | "query" | "body";
type Side = "input" | "output";

type PartOf<Name extends RouteName, Key extends Part, Of extends Side> =
  Routes[Name] extends Record<Key, infer Schema extends z.ZodType>
    ? Of extends "input"
      ? z.input<Schema>
      : z.output<Schema>
    : undefined;

type Holding<Key extends Part, Value> = undefined extends Value
  ? { [K in Key]?: Value }
  : { [K in Key]: Value };

type Parts<Name extends RouteName, Of extends Side> = Holding<"params", PartOf<Name, "params", Of>> &
  Holding<"body", PartOf<Name, "body", Of>> & { query?: PartOf<Name, "query", Of> };

/** What a call takes: its `params`, `query` and `body`. */
export type Input<Name extends RouteName> = Parts<Name, "input">;
/** The same once its schemas have read it: "72,5" has become 72.5. */
export type CleanInput<Name extends RouteName> = Parts<Name, "output">;
export type Reply<Name extends RouteName> = z.output<Routes[Name]["reply"]>;

/** A call that needs nothing may be given nothing. */
export type InputOrNothing<Name extends RouteName> =
  object extends Input<Name> ? Input<Name> | void : Input<Name>;
export type Arguments<Name extends RouteName, Options> =
  object extends Input<Name>
    ? [input?: Input<Name>, options?: Options]
    : [input: Input<Name>, options?: Options];

export type ReadName = {
  [Name in RouteName]: Routes[Name]["method"] extends "GET" ? Name : never;
}[RouteName];
export type WriteName = Exclude<RouteName, ReadName>;

/** Any call's input, for code that handles them all alike. */
export interface AnyInput {
  params?: Record<string, string>;
  query?: Record<string, unknown>;
  body?: unknown;
  /** In place of the signed-in athlete's. */
  token?: string;
}
