import { z } from "zod";

import { blankable } from "../input/numbers";
import { line } from "../input/text";
import { ACTIVITIES, UNIT_SYSTEMS } from "../vocabulary";
import { idParams, okReply, type Route } from "./route";

/** Ten years at Strava come to about 2 GB, mostly photos. */
export const MAX_UPLOAD_BYTES = 4 * 1024 ** 3;
export const UPLOAD_TOO_LARGE =
  "A file can be at most 4 GB. Take the photos out of the archive, or split it.";

export const DATE_ORDERS = ["dayFirst", "monthFirst"] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

/** What a file leaves open. The workouts that depend on it wait for the answer. */
export const importQuestionSchema = z.discriminatedUnion("kind", [
  z.object({ kind: z.literal("units") }),
  z.object({ kind: z.literal("dateOrder"), example: z.string() }),
  /** `name` is the file's word for the sport, and empty where it has none. */
  z.object({ kind: z.literal("sport"), name: z.string() }),
]);
export type ImportQuestion = z.infer<typeof importQuestionSchema>;

const units = z.enum(UNIT_SYSTEMS, "Give metric or imperial.");

export const importAnswersSchema = z.object({
  units: units.optional(),
  dateOrder: z.enum(DATE_ORDERS, "Give dayFirst or monthFirst.").optional(),
  sports: z
    .array(z.object({ name: line(60).or(z.literal("")), sport: z.enum(ACTIVITIES, "Choose a sport.") }))
    .max(100)
    .optional(),
});
export type ImportAnswers = z.infer<typeof importAnswersSchema>;

export function isAnswered(question: ImportQuestion, answers: ImportAnswers): boolean {
  return question.kind === "sport"
    ? Boolean(answers.sports?.some(({ name }) => name === question.name))
    : answers[question.kind] !== undefined;
}

const skippedSchema = z.object({ name: z.string(), reason: z.string() });
export type SkippedItem = z.infer<typeof skippedSchema>;

export const importSchema = z.object({
  id: z.string(),
  name: z.string(),
  createdAt: z.iso.datetime(),
  /** `failed` gave no workout, or stopped early. `skipped` says why. */
  state: z.enum(["running", "done", "failed"]),
  /** From 0 to 1. */
  progress: z.number(),
  added: z.int(),
  /** Workouts that the history already had, from any source. */
  joined: z.int(),
  skippedCount: z.int(),
  /** At most 100 for each reason, and 500 in all. */
  skipped: z.array(skippedSchema),
  questions: z.array(importQuestionSchema),
});
export type FileImport = z.infer<typeof importSchema>;

/** `path` follows the server's own address, and is null while the feed is off. */
const calendarFeedSchema = z.object({ path: z.string().nullable() });

export const fileRoutes = {
  startImport: {
    method: "POST",
    path: "/imports",
    summary: "Import a FIT, TCX, GPX or CSV file, gzipped or not, or a zip of them",
    takesFile: true,
    query: z.object({ name: blankable(line(255)), units: blankable(units) }),
    reply: importSchema,
  },
  listImports: {
    method: "GET",
    path: "/imports",
    summary: "The latest 200 imports, newest first",
    reply: z.array(importSchema),
  },
  getImport: {
    method: "GET",
    path: "/imports/:id",
    summary: "How far an import has come, and what it added, joined and skipped",
    params: idParams,
    reply: importSchema,
  },
  answerImport: {
    method: "POST",
    path: "/imports/:id/answers",
    summary: "Answer an import's questions, which brings in the workouts that waited",
    params: idParams,
    body: importAnswersSchema,
    reply: importSchema,
  },
  takeBackImport: {
    method: "DELETE",
    path: "/imports/:id",
    summary: "Stop an import, and remove the records that only it brought",
    params: idParams,
    reply: okReply,
  },
  getWorkoutFile: {
    method: "GET",
    path: "/workouts/:id/fit",
    summary: "A planned workout as a FIT file. 402 below the personal-training tiers",
    params: idParams,
    reply: z.object({ name: z.string(), base64: z.base64() }),
  },
  getCalendarFeed: {
    method: "GET",
    path: "/calendar-feed",
    summary: "The secret address of the plan's calendar feed",
    reply: calendarFeedSchema,
  },
  openCalendarFeed: {
    method: "PUT",
    path: "/calendar-feed",
    summary: "Turn the calendar feed on. One that is on keeps its address",
    reply: calendarFeedSchema,
  },
  revokeCalendarFeed: {
    method: "DELETE",
    path: "/calendar-feed",
    summary: "Turn the calendar feed off. Its address never works again",
    reply: calendarFeedSchema,
  },
} as const satisfies Record<string, Route>;
