import { createPrivateKey, type KeyObject } from "node:crypto";
import { readFileSync } from "node:fs";

import { z } from "zod";

import { type Config, isGroupBegun, parseSettings } from "../config";
import { StartupError } from "../startup-error";

export interface AppleSettings {
  clientId: string;
  teamId: string;
  keyId: string;
  privateKey: KeyObject;
  /** Where its `/auth/*` calls go. */
  origin: string;
}

/** What the app's own Google sign-in needs, beyond checking identity tokens. */
export interface GoogleCodeFlow {
  clientId: string;
  clientSecret: string;
  appId: string;
  tokenUrl: string;
}

export interface AccountSettings {
  apple: AppleSettings | undefined;
  google: { clientIds: string[]; keysUrl: string; codeFlow: GoogleCodeFlow | undefined } | undefined;
  smtp: { url: string; from: string } | undefined;
}

const keyFile = z.string().transform((path, context) => {
  try {
    const key = createPrivateKey(readFileSync(path));
    if (key.asymmetricKeyDetails?.namedCurve === "prime256v1") return key;
    context.addIssue(`${path} is not a key from Apple.`);
  } catch (error) {
    context.addIssue(`Cannot read a private key from ${path}: ${(error as Error).message}`);
  }
  return z.NEVER;
});

const appleSchema = z.object({
  APPLE_SIGN_IN_CLIENT_ID: z.string("Give the app's bundle id."),
  APPLE_SIGN_IN_TEAM_ID: z.string("Give the team id of the developer account."),
  APPLE_SIGN_IN_KEY_ID: z.string("Give the id of the Sign in with Apple key."),
  APPLE_SIGN_IN_KEY_FILE: z.string("Give the path of that key's .p8 file.").pipe(keyFile),
});

const googleSchema = z.object({ GOOGLE_SIGN_IN_CLIENT_IDS: z.string("Give the id of the web client.") });

const googleCodeFlowSchema = z.object({
  GOOGLE_SIGN_IN_CLIENT_SECRET: z.string("Give the secret of the web client."),
  GOOGLE_SIGN_IN_PACKAGE_NAME: z.string("Give the app's package name.").regex(/^\w+(\.\w+)+$/),
});

const smtpSchema = z.object({
  SMTP_URL: z.url({ protocol: /^smtps?$/, error: "Give an address such as smtps://user:password@host." }),
  MAIL_FROM: z.string("Give the sender's e-mail address.").includes("@"),
});

/** A group of settings is left out whole, or given whole. */
function optionalGroup<Schema extends z.ZodObject>(
  schema: Schema,
  { env }: Config,
): z.output<Schema> | undefined {
  return isGroupBegun(schema, env) ? parseSettings(schema, env) : undefined;
}

function readGoogleSettings(config: Config, standIn: string | undefined): AccountSettings["google"] {
  const flow = optionalGroup(googleCodeFlowSchema, config);
  const google = flow ? parseSettings(googleSchema, config.env) : optionalGroup(googleSchema, config);
  if (!google) return undefined;

  const clientIds = google.GOOGLE_SIGN_IN_CLIENT_IDS.split(/[\s,]+/).filter(Boolean);
  return {
    clientIds,
    keysUrl: `${standIn ?? "https://www.googleapis.com"}/oauth2/v3/certs`,
    codeFlow: flow && {
      clientId: clientIds[0] ?? "",
      clientSecret: flow.GOOGLE_SIGN_IN_CLIENT_SECRET,
      appId: flow.GOOGLE_SIGN_IN_PACKAGE_NAME,
      tokenUrl: `${standIn ?? "https://oauth2.googleapis.com"}/token`,
    },
  };
}

export function readAccountSettings(config: Config): AccountSettings {
  const standIn = config.env.IDENTITY_STAND_IN_URL || undefined;
  if (standIn && config.mode !== "local") {
    throw new StartupError("IDENTITY_STAND_IN_URL is for local mode only, since it can sign in as anyone.");
  }
  const apple = optionalGroup(appleSchema, config);
  const smtp = optionalGroup(smtpSchema, config);
  return {
    apple: apple && {
      clientId: apple.APPLE_SIGN_IN_CLIENT_ID,
      teamId: apple.APPLE_SIGN_IN_TEAM_ID,
      keyId: apple.APPLE_SIGN_IN_KEY_ID,
      privateKey: apple.APPLE_SIGN_IN_KEY_FILE,
      origin: standIn ?? "https://appleid.apple.com",
    },
    google: readGoogleSettings(config, standIn),
    smtp: smtp && { url: smtp.SMTP_URL, from: smtp.MAIL_FROM },
  };
}
