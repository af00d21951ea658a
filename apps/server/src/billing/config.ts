import { createPrivateKey, X509Certificate } from "node:crypto";
import { readFileSync } from "node:fs";

import { PAID_TIERS, type PaidTier } from "@tlp/core";
import { z } from "zod";

import { type Environment, isGroupBegun, legalSettings, parseSettings } from "../config";
import { StartupError } from "../startup-error";

export type ProductIds = Record<PaidTier, string>;

export interface AppleConfig {
  bundleId: string;
  appAppleId: number;
  issuerId: string;
  keyId: string;
  privateKey: string;
  rootCertificate: Buffer;
  /** Asks Apple whether a signing certificate has been revoked. */
  onlineChecks: boolean;
  productIds: ProductIds;
}

export interface GoogleConfig {
  packageName: string;
  serviceAccount: { email: string; privateKey: string };
  pushAudience: string;
  pushAccount: string;
  productIds: ProductIds;
}

/** A store that is null is not offered. */
export interface BillingConfig {
  apple: AppleConfig | null;
  google: GoogleConfig | null;
  termsUrl: string | null;
  privacyUrl: string | null;
}

const APPLE_ROOT_CA_G3_SHA256 = "63343ABFB89A6A03EBB57E9B3F5FA7BE7C4F5C756F3017B3A8C488C3653E9179";

const setting = z.string("Missing. docs/billing.md says where to find it.");

/** A setting that names a file. `read` returns what is wanted from it, or throws. */
function file<T>(expected: string, read: (content: Buffer) => T): z.ZodType<T> {
  return setting.transform((path, check) => {
    try {
      return read(readFileSync(path));
    } catch {
      check.addIssue(`Name a readable file that holds ${expected}.`);
      return z.NEVER;
    }
  });
}

function privateKeyOfType(type: "ec" | "rsa", pem: string): string {
  if (createPrivateKey(pem).asymmetricKeyType !== type) throw new Error("The key is of another type.");
  return pem;
}

function appleRoot(content: Buffer): Buffer {
  const certificate = new X509Certificate(content);
  if (certificate.fingerprint256.replaceAll(":", "") !== APPLE_ROOT_CA_G3_SHA256) {
    throw new Error("The certificate is another one.");
  }
  return certificate.raw;
}

function serviceAccount(content: Buffer): GoogleConfig["serviceAccount"] {
  const key = z
    .object({ client_email: z.email(), private_key: z.string() })
    .parse(JSON.parse(content.toString()));
  return { email: key.client_email, privateKey: privateKeyOfType("rsa", key.private_key) };
}

const appleSettings = z.object({
  APP_STORE_BUNDLE_ID: setting,
  APP_STORE_APP_ID: setting.regex(/^\d+$/, "Give the app's numeric Apple ID.").transform(Number),
  APP_STORE_ISSUER_ID: setting,
  APP_STORE_KEY_ID: setting,
  APP_STORE_KEY_FILE: file("an In-App Purchase key (.p8)", (pem) => privateKeyOfType("ec", pem.toString())),
  APP_STORE_ROOT_CERTIFICATE_FILE: file("Apple Root CA - G3", appleRoot),
  APP_STORE_PRODUCT_FITNESS: setting,
  APP_STORE_PRODUCT_PT_BASIC: setting,
  APP_STORE_PRODUCT_PT_PLUS: setting,
});

const googleSettings = z.object({
  PLAY_PACKAGE_NAME: setting,
  PLAY_SERVICE_ACCOUNT_FILE: file("a service account's JSON key", serviceAccount),
  PLAY_PUSH_AUDIENCE: setting,
  PLAY_PUSH_ACCOUNT: setting.toLowerCase().pipe(z.email("Give a service account's e-mail address.")),
  PLAY_PRODUCT_FITNESS: setting,
  PLAY_PRODUCT_PT_BASIC: setting,
  PLAY_PRODUCT_PT_PLUS: setting,
});

function productIds(prefix: string, settings: Record<string, unknown>): ProductIds {
  const entries = PAID_TIERS.map((tier) => [tier, settings[`${prefix}_${tier.toUpperCase()}`]]);
  if (new Set(entries.map(([, id]) => id)).size < entries.length) {
    throw new StartupError(`${prefix}_*: Name a different product for each tier.`);
  }
  return Object.fromEntries(entries);
}

const appleConfig = (settings: z.output<typeof appleSettings>): AppleConfig => ({
  bundleId: settings.APP_STORE_BUNDLE_ID,
  appAppleId: settings.APP_STORE_APP_ID,
  issuerId: settings.APP_STORE_ISSUER_ID,
  keyId: settings.APP_STORE_KEY_ID,
  privateKey: settings.APP_STORE_KEY_FILE,
  rootCertificate: settings.APP_STORE_ROOT_CERTIFICATE_FILE,
  onlineChecks: true,
  productIds: productIds("APP_STORE_PRODUCT", settings),
});

const googleConfig = (settings: z.output<typeof googleSettings>): GoogleConfig => ({
  packageName: settings.PLAY_PACKAGE_NAME,
  serviceAccount: settings.PLAY_SERVICE_ACCOUNT_FILE,
  pushAudience: settings.PLAY_PUSH_AUDIENCE,
  pushAccount: settings.PLAY_PUSH_ACCOUNT,
  productIds: productIds("PLAY_PRODUCT", settings),
});

/** Production's settings. One setting of a store makes all of them required, and the error names each gap. */
export function readBillingConfig(env: Environment): BillingConfig {
  const [hasApple, hasGoogle] = [isGroupBegun(appleSettings, env), isGroupBegun(googleSettings, env)];
  const required = z.object({
    ...(hasApple && appleSettings.shape),
    ...(hasGoogle && googleSettings.shape),
    // Both stores reject a paywall that lacks these links.
    ...(hasApple || hasGoogle ? legalSettings : legalSettings.partial()).shape,
  });
  const settings = parseSettings(required, env) as z.output<typeof appleSettings> &
    z.output<typeof googleSettings> &
    Partial<z.output<typeof legalSettings>>;
  return {
    apple: hasApple ? appleConfig(settings) : null,
    google: hasGoogle ? googleConfig(settings) : null,
    termsUrl: settings.TERMS_URL ?? null,
    privacyUrl: settings.PRIVACY_URL ?? null,
  };
}
