import { join } from "node:path";

import { z } from "zod";

import { BUILDS_FOLDER } from "./paths";
import { StartupError } from "./startup-error";

export type Mode = "local" | "production";
export type Environment = Record<string, string | undefined>;

/** Checks settings against a schema keyed by variable name. An empty variable counts as unset. */
export function parseSettings<Schema extends z.ZodType>(schema: Schema, env: Environment): z.output<Schema> {
  const given = Object.entries(env).flatMap(([name, value]) => (value?.trim() ? [[name, value.trim()]] : []));
  const result = schema.safeParse(Object.fromEntries(given));
  if (result.success) return result.data;
  const problems = result.error.issues.map(({ path, message }) => `  ${path.join(".")}: ${message}`);
  throw new StartupError(["These settings are wrong:", ...problems].join("\n"));
}

/** Whether any setting of this group is given, which makes the rest of it required. */
export const isGroupBegun = ({ shape }: z.ZodObject, env: Environment): boolean =>
  Object.keys(shape).some((name) => env[name]?.trim());

const webAddress = z
  .string("Missing. Both stores ask for this page.")
  .pipe(z.url({ protocol: /^https$/, normalize: true, error: "Give an https address." }));
export const legalSettings = z.object({ TERMS_URL: webAddress, PRIVACY_URL: webAddress });

const LOG_LEVELS = ["silent", "error", "warn", "info", "debug"] as const;

const settingsSchema = z.object({
  HOST: z.string().default("127.0.0.1"),
  PORT: z.coerce.number("Give a port from 0 to 65535.").int().min(0).max(65_535).default(4300),
  DATA_DIR: z.string().default(".data"),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, "Give an address such as postgres://user:password@host/database.")
    .optional(),
  DATABASE_POOL_SIZE: z.coerce.number("Give 2 to 500 connections.").int().min(2).max(500).default(10),
  WEB_DIR: z.string().optional(),
  LOG_LEVEL: z.enum(LOG_LEVELS).optional(),
  TRUSTED_PROXIES: z
    .string()
    .transform((list) => list.split(/[\s,]+/))
    .pipe(z.array(z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()], "Give an address or a CIDR range.")))
    .default([]),
});

export interface Config {
  mode: Mode;
  host: string;
  port: number;
  dataDir: string;
  databaseUrl: string | undefined;
  poolSize: number;
  webDir: string;
  logLevel: (typeof LOG_LEVELS)[number];
  trustedProxies: string[];
  /** For features that check settings of their own, with `parseSettings`. */
  env: Environment;
}

export function readConfig(mode: Mode, env: Environment): Config {
  const settings = parseSettings(settingsSchema, env);
  return {
    mode,
    host: settings.HOST,
    port: settings.PORT,
    dataDir: settings.DATA_DIR,
    databaseUrl: settings.DATABASE_URL,
    poolSize: settings.DATABASE_POOL_SIZE,
    webDir: settings.WEB_DIR ?? join(BUILDS_FOLDER, `web-${mode}`),
    logLevel: settings.LOG_LEVEL ?? (mode === "local" ? "warn" : "info"),
    trustedProxies: settings.TRUSTED_PROXIES,
    env,
  };
}
