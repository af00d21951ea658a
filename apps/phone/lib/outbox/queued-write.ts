import { type ErrorReply, localDateOf, type Route, routes } from "@tlp/core";
import { z } from "zod";

import type { CleanInput } from "../api/types";

/** The calls that can wait for the network. The server takes a repeat of any of them as the same write. */
const QUEUEABLE_NAMES = [
  "logWorkout",
  "correctCompleted",
  "deleteCompleted",
  "deleteRecord",
  "splitCompleted",
  "joinCompleted",
  "linkCompleted",
  "withdrawImports",
  "saveDailyHealth",
  "changeWorkout",
  "deleteWorkout",
] as const;
export type QueueableName = (typeof QUEUEABLE_NAMES)[number];

export const QUEUE_VERSION = 1;

export type Write = { [Name in QueueableName]: { name: Name; input: CleanInput<Name> } }[QueueableName];

/** A write as it is stored. Later releases must be able to open it. */
export type QueuedWrite = Write & {
  version: typeof QUEUE_VERSION;
  /** Its place in the queue: the time in milliseconds, kept rising when the clock does not. */
  id: number;
  /** Set when the server would not take it. It then waits for the athlete to mend, retry or discard it. */
  refusal?: ErrorReply;
};

/** Reads the input as the server will. Input that it would refuse is kept as given, with the reason. */
export function checkedWrite(id: number, name: QueueableName, input: unknown): QueuedWrite {
  const { params, body }: Route = routes[name];
  const schema = z.object({ ...(params && { params }), ...(body && { body }) });
  // Compiling a parser takes longer than one use of it saves.
  const { data = input, error } = schema.safeParse(input, { jitless: true });
  const issue = error?.issues[0];
  const refusal = issue && {
    error: "invalid_input",
    message: issue.message,
    field: issue.path.slice(1).join("."),
  };
  return { version: QUEUE_VERSION, id, name, input: data, ...(refusal && { refusal }) } as QueuedWrite;
}

const anyObject = z.looseObject({}).optional();

const storedRow = z
  .looseObject({
    version: z.literal(QUEUE_VERSION),
    id: z.int(),
    name: z.enum(QUEUEABLE_NAMES),
    input: z.object({ params: anyObject, body: anyObject }),
  })
  .refine(({ name, input }) => {
    const route: Route = routes[name];
    return (!route.params || input.params) && (!route.body || input.body);
  });

/** Throws when the row is damaged, or a later release wrote it. */
export function parseStoredWrite(json: string): QueuedWrite {
  const row = storedRow.parse(JSON.parse(json), { jitless: true });
  return row.refusal ? (row as QueuedWrite) : checkedWrite(row.id, row.name, row.input);
}

/** The id of the workout that a write is about, where it is about one. */
export function subjectOf(write: Write): string | undefined {
  if (write.name === "logWorkout") return write.input.body.id;
  return write.input.params?.id;
}

/** A move says on which day it was made, so that it holds even if it is sent after its new day has passed. */
export function dated<Queued extends QueuedWrite>(write: Queued, timeZone: string): Queued {
  if (write.name !== "changeWorkout" || !write.input.body.date) return write;
  const body = { madeOn: localDateOf(new Date(write.id), timeZone), ...write.input.body };
  return { ...write, input: { ...write.input, body } };
}
