import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";

import { addDays } from "@tlp/core";
import { expect, onTestFinished, test } from "vitest";

import { spawnServer } from "../../testing/process";
import { register } from "../../testing/training";
import { garminCsv } from "./files";

const ROWS = 3000;
const PATIENTLY = { interval: 5, timeout: 90_000 };

test("an import goes on from where a killed server left it", async () => {
  const env = { DATA_DIR: mkdtempSync(join(tmpdir(), "import-restart-")) };
  let server = await spawnServer("local", env);
  onTestFinished(async () => {
    await server.stop();
    rmSync(env.DATA_DIR, { recursive: true });
  });
  const token = await register(server.client());
  const latest = async () => (await server.client(token).call("listImports"))[0]!;

  await fetch(`${server.url}/api/imports?units=metric`, {
    method: "POST",
    headers: { authorization: `Bearer ${token}`, "content-type": "application/octet-stream" },
    body: garminCsv(
      Array.from({ length: ROWS }, (_, day) => [
        "Running",
        `${addDays("2015-01-01", day)} 07:00`,
        "10.00",
        "01:00:00",
      ]),
    ),
  });
  await expect.poll(async () => (await latest()).added, PATIENTLY).toBeGreaterThan(0);
  await server.stop("SIGKILL");

  server = await spawnServer("local", env);
  await expect
    .poll(latest, { ...PATIENTLY, interval: 250 })
    .toMatchObject({ state: "done", added: ROWS, joined: 0 });
}, 240_000);
