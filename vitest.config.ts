import { availableParallelism } from "node:os";
import { defineConfig } from "vitest/config";

export default defineConfig({
  test: {
    include: ["{src,dev,bench}/**/*.test.ts", "test/{api,command,browser}/**/*.test.ts"],
    setupFiles: "test/support/seed-properties.ts",
    // A worker keeps its modules, database and browser from file to file. Each test still gets an empty portal.
    isolate: false,
    maxWorkers: availableParallelism(),
    testTimeout: 120_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 15_000 } },
  },
});
