import { rmSync } from "node:fs";

import { build } from "esbuild";

export const BUNDLE_FOLDER = "apps/server/dist";

/** Compiles the server and its commands, with core, to plain JavaScript. Libraries stay imports. */
export async function bundleServer(): Promise<void> {
  rmSync(BUNDLE_FOLDER, { recursive: true, force: true });
  await build({
    entryPoints: {
      main: "apps/server/src/main.ts",
      explain: "apps/server/src/billing/explain-command.ts",
      "reader-thread": "apps/server/src/imports/read-file.ts",
      "upload-thread": "apps/server/src/completed/read-upload.ts",
    },
    outdir: BUNDLE_FOLDER,
    bundle: true,
    // Production then never loads the embedded database or the stand-ins.
    splitting: true,
    format: "esm",
    platform: "node",
    target: "node20",
    packages: "external",
    alias: { "@tlp/core": "./packages/core/src/index.ts" },
    banner: { js: "#!/usr/bin/env node" },
  });
}
