// Installs the dependencies when they are missing or older than the lock file. Plain JavaScript, as it runs first.
import { spawnSync } from "node:child_process";
import { statSync } from "node:fs";

const modified = (path) => statSync(path, { throwIfNoEntry: false })?.mtimeMs ?? 0;

if (modified("node_modules/.package-lock.json") < modified("package-lock.json")) {
  console.log("Installing the dependencies. The first time takes a few minutes.");
  // The level is named because `npm run -s` passes its silence on, errors included.
  const install = "npm install --include=dev --no-audit --no-fund --loglevel=warn";
  process.exitCode = spawnSync(install, { shell: true, stdio: "inherit" }).status ?? 1;
}
