import "./e2e/support/clock";

import { mkdtempSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";

import { defineConfig } from "@playwright/test";

import { chromiumOptions, PHONE } from "./e2e/support/browser";

const port = process.env.E2E_PORT ?? "4310";
const baseURL = `http://127.0.0.1:${port}`;
// Workers read this file again, and inherit the folder through the environment.
process.env.E2E_DATA_DIR ??= mkdtempSync(join(tmpdir(), "tlp-e2e-"));

export default defineConfig({
  testDir: "e2e",
  testMatch: "*.spec.ts",
  timeout: 120_000,
  expect: { timeout: 15_000 },
  workers: 2,
  forbidOnly: Boolean(process.env.CI),
  reporter: "list",
  use: {
    baseURL,
    ...PHONE,
    actionTimeout: 20_000,
    launchOptions: chromiumOptions(),
    screenshot: "only-on-failure",
  },
  webServer: {
    command: "node --import tsx --import ./e2e/support/clock.ts apps/server/src/main.ts --local",
    url: `${baseURL}/api/health`,
    env: { PORT: port, DATA_DIR: process.env.E2E_DATA_DIR },
    timeout: 120_000,
  },
});
