import { defineConfig } from "vitest/config";

export default defineConfig({
  test: {
    include: [
      "packages/**/__tests__/*.test.ts",
      "apps/server/**/__tests__/*.test.ts",
      "e2e/**/__tests__/*.test.ts",
    ],
    // Starting a database is slow on a busy machine.
    testTimeout: 120_000,
    hookTimeout: 120_000,
  },
});
