import { createRequire } from "node:module";
import { dirname, join } from "node:path";

const root = dirname(createRequire(import.meta.url).resolve("investor-portal/package.json"));

/** False when the TypeScript source runs directly. */
export const isBuilt = import.meta.url.endsWith(".js");

/** A file that ships in the package, found alike from the source and from the build. */
export const packagePath = (path: string): string => join(root, path);
