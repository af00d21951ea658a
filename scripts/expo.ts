import { spawnSync } from "node:child_process";
import { readFileSync, rmSync } from "node:fs";
import { createRequire, SourceMap } from "node:module";
import { resolve } from "node:path";

export const APPS = ["phone", "watch"] as const;
export type App = (typeof APPS)[number];

const cli = createRequire(import.meta.url).resolve("expo/bin/cli");

/** Runs Expo's command line in an app's folder, with no call to Expo's own servers. */
export function expo(app: App, args: string[], env: NodeJS.ProcessEnv = {}): void {
  const { status } = spawnSync(process.execPath, [cli, ...args], {
    cwd: resolve(import.meta.dirname, "../apps", app),
    env: { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", ...env },
    stdio: "inherit",
  });
  if (status !== 0) throw new Error(`expo ${args.join(" ")} failed for the ${app} app`);
}

type Platform = "ios" | "android";

export interface MappedBundle {
  code: string;
  map: SourceMap;
}

/** Builds an app's release JavaScript for a device, with the map back to its sources. */
export function exportMappedBundle(app: App, platform: Platform): MappedBundle {
  const folder = resolve(import.meta.dirname, "../apps", app, "dist", platform);
  const read = (path: string): string => readFileSync(resolve(folder, path), "utf8");
  // Hermes' compiler does not run on every processor, and plain JavaScript can be searched.
  expo(app, ["export", "--platform", platform, "--no-bytecode", "--source-maps", "--output-dir", folder], {
    EXPO_PUBLIC_MODE: "production",
  });
  const { fileMetadata } = JSON.parse(read("metadata.json")) as {
    fileMetadata: Record<Platform, { bundle: string }>;
  };
  const path = fileMetadata[platform].bundle;
  const bundle = { code: read(path), map: new SourceMap(JSON.parse(read(`${path}.map`))) };
  rmSync(folder, { recursive: true });
  return bundle;
}

export const exportBundle = (app: App, platform: Platform): string => exportMappedBundle(app, platform).code;
