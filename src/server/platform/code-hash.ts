import { createHash } from "node:crypto";
import { readdirSync, readFileSync } from "node:fs";
import { join } from "node:path";

import { isBuilt, packagePath } from "./package-path.ts";

const CODE_DIRECTORIES = (isBuilt ? ["dist/server"] : ["src/server", "src/shared"]).map(packagePath);

/** Identifies the server's code and its Node.js version, for a cache that only the same code may read. */
export function hashServerCode(): string {
  const hash = createHash("sha256").update(process.version);
  for (const directory of CODE_DIRECTORIES) {
    const files = readdirSync(directory, { recursive: true, encoding: "utf8" }).filter((file) => /\.[jt]s$/.test(file));
    for (const file of files.sort()) hash.update(readFileSync(join(directory, file)));
  }
  return hash.digest("hex");
}
