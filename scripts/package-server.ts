// Makes dist/training-load-planner-VERSION.tgz.
import { execFileSync } from "node:child_process";
import { resolve } from "node:path";

import { name, version } from "../package.json";
import { PACKAGE_FOLDER, stagePackage } from "./stage-package";

await stagePackage();
execFileSync("npm", ["pack", "--pack-destination", resolve("dist")], { cwd: PACKAGE_FOLDER, stdio: "pipe" });
console.log(`dist/${name}-${version}.tgz`);
