import { execFileSync } from "node:child_process";
import { expect, test } from "vitest";

import { packagePath } from "#server/platform/package-path.ts";

test("the built command runs as an executable, as npx requires", () => {
  const output = execFileSync(packagePath("dist/server/main.js"), ["--help"], { encoding: "utf8" });
  expect(output).toContain("Usage: investor-portal");
});
