import { clamp } from "es-toolkit";
import { availableParallelism } from "node:os";
import { Piscina } from "piscina";

import { isBuilt, packagePath } from "../package-path.ts";

const execArgv = isBuilt ? [] : ["--import=tsx"];

const brief = new Piscina({
  minThreads: 0,
  // One core is left to answer requests, and each thread holds its own copy of what it loads.
  maxThreads: clamp(availableParallelism() - 1, 1, 2),
  // A thread takes longer to start than a PDF does to make, so it is kept.
  idleTimeout: Infinity,
  execArgv,
});

/** Work of minutes has threads of its own, so that nothing brief waits for it. They end soon, which frees their memory. */
const long = new Piscina({ minThreads: 0, maxThreads: 2, idleTimeout: 30_000, execArgv });

/** For tasks with a timeout: other tasks cannot delay them, and an abort terminates no thread that others use. */
const abortable = new Piscina({ minThreads: 0, maxThreads: 1, idleTimeout: 600_000, execArgv });

const POOLS = { brief, long, abortable };

/**
 * The default export of `src/server/features/<name>.worker.ts`, as a function that runs off the main thread. What goes
 * in and out is copied, so it must be plain data: a thrown `Refusal` arrives as a bare error.
 */
export function inWorker<Work extends (input: never) => unknown>(
  name: `${string}/${string}`,
  pool: keyof typeof POOLS = "brief",
) {
  const filename = packagePath(isBuilt ? `dist/server/${name}.worker.js` : `src/server/features/${name}.worker.ts`);
  return (input: Parameters<Work>[0], options?: Parameters<Piscina["run"]>[1]): Promise<Awaited<ReturnType<Work>>> =>
    POOLS[pool].run(input, { ...options, filename });
}
