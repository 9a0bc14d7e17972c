import { availableParallelism } from "node:os";
import { Piscina } from "piscina";

import { packagePath } from "../package-path.ts";

const isBuilt = import.meta.url.endsWith(".js");

const pool = new Piscina({
  minThreads: 0,
  // One core is left to answer requests, and each thread holds its own copy of what it loads.
  maxThreads: Math.min(2, Math.max(1, availableParallelism() - 1)),
  // A thread takes longer to start than a PDF does to make, so it is kept.
  idleTimeout: Infinity,
  execArgv: isBuilt ? [] : ["--import=tsx"],
});

/**
 * The default export of `src/server/features/<name>.worker.ts`, as a function that runs off the main thread. What goes
 * in and out is copied, so it must be plain data: a thrown `Refusal` arrives as a bare error.
 */
export function inWorker<Work extends (input: never) => unknown>(name: `${string}/${string}`) {
  const filename = packagePath(isBuilt ? `dist/server/${name}.worker.js` : `src/server/features/${name}.worker.ts`);
  return (input: Parameters<Work>[0]): Promise<Awaited<ReturnType<Work>>> => pool.run(input, { filename });
}
