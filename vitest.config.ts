import { availableParallelism } from "node:os";
import { defineConfig } from "vitest/config";

const project = (name: string, include: string[]) => ({ extends: true as const, test: { name, include } });

export default defineConfig({
  test: {
    projects: [
      project("unit", ["{src,dev,bench}/**/*.test.ts"]),
      project("api", ["test/api/**/*.test.ts"]),
      project("command", ["test/command/**/*.test.ts"]),
      project("browser", ["test/browser/**/*.test.ts"]),
    ],
    setupFiles: "test/support/seed-properties.ts",
    // A worker keeps its modules, database and browser from file to file. Each test still gets an empty portal.
    isolate: false,
    maxWorkers: availableParallelism(),
    testTimeout: 120_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 15_000 } },
  },
});
