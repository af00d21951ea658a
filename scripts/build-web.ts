// Builds the phone and watch apps for the browser, each only when its sources have changed.
import { createHash } from "node:crypto";
import { cpSync, existsSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { join, resolve } from "node:path";
import { parseArgs } from "node:util";

import { type App, APPS, expo } from "./expo";

const { values: options } = parseArgs({
  options: { production: { type: "boolean" }, out: { type: "string" }, only: { type: "string" } },
});
const mode = options.production ? "production" : "local";
const outDir = resolve(options.out ?? `dist/web-${mode}`);

const NOT_SOURCE = /^(\.|node_modules$|dist$|android$|ios$|__tests__$)|\.tsbuildinfo$|-env\.d\.ts$/;

function sourcesIn(folder: string): string[] {
  return readdirSync(folder, { withFileTypes: true })
    .filter((entry) => !NOT_SOURCE.test(entry.name))
    .flatMap((entry) =>
      entry.isDirectory() ? sourcesIn(join(folder, entry.name)) : join(folder, entry.name),
    );
}

function fingerprintOf(app: App): string {
  const settings = Object.entries(process.env).filter(([name]) => name.startsWith("EXPO_PUBLIC_"));
  const hash = createHash("sha256").update(JSON.stringify([mode, settings]));
  for (const file of ["package-lock.json", ...sourcesIn("packages"), ...sourcesIn(`apps/${app}`)]) {
    hash.update(file).update(readFileSync(file));
  }
  return hash.digest("hex");
}

for (const app of APPS.filter((name) => name === (options.only ?? name))) {
  const target = join(outDir, app);
  const stamp = join(outDir, `${app}.sha256`);
  const fingerprint = fingerprintOf(app);
  if (existsSync(target) && existsSync(stamp) && readFileSync(stamp, "utf8") === fingerprint) continue;

  console.log(`Building the ${app} app for the browser.`);
  // Expo exports only into the app's own folder.
  const exported = resolve("apps", app, "dist/web");
  expo(app, ["export", "--platform", "web", "--output-dir", exported], { EXPO_PUBLIC_MODE: mode });
  rmSync(target, { recursive: true, force: true });
  cpSync(exported, target, { recursive: true });
  writeFileSync(stamp, fingerprint);
}
