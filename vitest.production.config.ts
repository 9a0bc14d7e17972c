import { defineConfig } from "vitest/config";

/** Slow tests, and those that require PostgreSQL, SeaweedFS or root. `.ci/run` provides these. */
export default defineConfig({
  test: {
    include: ["test/production/**/*.test.ts"],
    isolate: false,
    maxWorkers: 2,
    testTimeout: 600_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 90_000, interval: 100 } },
  },
});
