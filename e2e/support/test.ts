import { readFileSync } from "node:fs";
import { createRequire } from "node:module";

import { test as base } from "@playwright/test";

const timekeeper = readFileSync(createRequire(import.meta.url).resolve("timekeeper"), "utf8");

/** Playwright's `test`, with every browser context on the clock of the tests and their server. */
export const test = base.extend({
  browser: async ({ browser }, use) => {
    const newContext = browser.newContext.bind(browser);
    browser.newContext = async (options) => {
      const context = await newContext(options);
      const shift = Number(process.env.E2E_CLOCK_SHIFT_MS);
      await context.addInitScript(`${timekeeper}; timekeeper.travel(Date.now() + ${shift});`);
      return context;
    };
    await use(browser);
  },
});
