import { execFile } from "node:child_process";
import { rm } from "node:fs/promises";
import { promisify } from "node:util";
import which from "which";

import { scratchFolder } from "./database.ts";
import { freePort } from "./processes.ts";

const runProgram = promisify(execFile);

export type PostgresCluster = Awaited<ReturnType<typeof startPostgresCluster>>;

/** Starts a private PostgreSQL server that a test may crash. Requires root, and `initdb` and `pg_ctl` on the PATH. */
export async function startPostgresCluster() {
  const directory = await scratchFolder();
  const port = await freePort();
  const runAsPostgres = (program: string, ...args: string[]) =>
    runProgram("runuser", ["-u", "postgres", "--", which.sync(program), "--pgdata=data", ...args], { cwd: directory });

  const start = () =>
    runAsPostgres("pg_ctl", "start", "--log=log", `--options=-h 127.0.0.1 -p ${port} -k ${directory}`);
  /** Stops the server without a checkpoint, so that the next start runs crash recovery. */
  const crash = () => runAsPostgres("pg_ctl", "stop", "--mode=immediate");

  async function remove() {
    // pg_ctl fails if the test left the server stopped.
    await crash().catch(() => undefined);
    await rm(directory, { recursive: true });
  }

  await runProgram("chown", ["postgres", directory]);
  await runAsPostgres("initdb", "--auth=trust", "--encoding=UTF8", "--no-sync");
  await start();
  return { url: `postgres://postgres@127.0.0.1:${port}/postgres`, start, crash, remove };
}
