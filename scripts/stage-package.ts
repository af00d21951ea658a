import { execFileSync } from "node:child_process";
import { cpSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";

import { BUNDLE_FOLDER, bundleServer } from "./bundle-server";
import { APPS } from "./expo";

export const PACKAGE_FOLDER = "dist/package";

interface Manifest {
  name: string;
  version: string;
  description: string;
  engines: object;
  dependencies: Record<string, string>;
}

const CONTENTS = [
  BUNDLE_FOLDER,
  "apps/server/migrations",
  ...APPS.flatMap((app) => [`dist/web-production/${app}`, `dist/web-local/${app}`]),
  "docs",
  "CHANGELOG.md",
];

const readJson = <Content>(path: string): Content => JSON.parse(readFileSync(path, "utf8")) as Content;

/** The versions that the tests ran on. */
function lockedDependencies(workspace: string): Record<string, string> {
  const { packages } = readJson<{ packages: Record<string, { version: string }> }>("package-lock.json");
  const names = Object.keys(readJson<Manifest>(`${workspace}/package.json`).dependencies);
  return Object.fromEntries(
    names
      .filter((name) => !name.startsWith("@tlp/"))
      .map((name) => {
        const locked = packages[`${workspace}/node_modules/${name}`] ?? packages[`node_modules/${name}`];
        if (!locked) throw new Error(`${name} is not in package-lock.json. Run npm install.`);
        return [name, locked.version];
      }),
  );
}

/** Lays out the server, its migrations and both modes' web apps as a package of their own. */
export async function stagePackage(): Promise<void> {
  const { name, version, description, engines } = readJson<Manifest>("package.json");
  const manifest = {
    name,
    version,
    description,
    engines,
    private: true,
    type: "module",
    bin: { [name]: `${BUNDLE_FOLDER}/main.js`, [`${name}-explain`]: `${BUNDLE_FOLDER}/explain.js` },
    // The web apps keep their fonts under assets/…/node_modules, which npm packs only when it is named.
    files: CONTENTS,
    dependencies: { ...lockedDependencies("packages/core"), ...lockedDependencies("apps/server") },
  };

  for (const mode of [[], ["--production"]]) {
    execFileSync("npm", ["run", "-s", "build:web", "--", ...mode], { stdio: "inherit" });
  }
  await bundleServer();

  rmSync(PACKAGE_FOLDER, { recursive: true, force: true });
  for (const path of CONTENTS) cpSync(path, join(PACKAGE_FOLDER, path), { recursive: true });
  writeFileSync(join(PACKAGE_FOLDER, "package.json"), JSON.stringify(manifest, null, 2));
}
