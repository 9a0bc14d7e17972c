import getPort, { clearLockedPorts } from "get-port";
import { spawn } from "node:child_process";
import { once } from "node:events";

import { packagePath } from "#server/platform/package-path.ts";

const PORTS_PER_PROCESS = 100;
/** Each process has its own range: above 10080, which `fetch` blocks, and below the ephemeral ports. */
const FIRST_PORT = 11_000 + (process.pid % 200) * PORTS_PER_PROCESS;
let allocationCount = 0;

/** Rotates through the range, because a port may stay unbound for longer than the 15 seconds that get-port reserves it. */
export function freePort(): Promise<number> {
  // For a port that it still reserves, get-port substitutes an ephemeral one, which another process may bind first.
  clearLockedPorts();
  return getPort({ host: "127.0.0.1", port: FIRST_PORT + (allocationCount++ % PORTS_PER_PROCESS) });
}

export type RunningCommand = ReturnType<typeof startCommand>;

/** Starts the built `investor-portal` command with these settings only. `wrapper` is a program to run it under. */
export function startCommand(args: string[], env: NodeJS.ProcessEnv, wrapper: string[] = []) {
  return startProgram([...wrapper, process.execPath, packagePath("dist/server/main.js"), ...args], env);
}

export function startProgram([program, ...rest]: string[], env: NodeJS.ProcessEnv) {
  const child = spawn(program!, rest, { env: { PATH: process.env.PATH, ...env }, stdio: ["ignore", "pipe", "pipe"] });
  const output = { out: "", err: "" };
  child.stdout.setEncoding("utf8").on("data", (text: string) => (output.out += text));
  child.stderr.setEncoding("utf8").on("data", (text: string) => (output.err += text));
  const ended = once(child, "close").then(() => ({ code: child.exitCode, ...output }));

  return {
    pid: child.pid!,
    output,
    ended,
    /** `serve` prints its address once it answers. */
    untilServing: async () => {
      await Promise.race([once(child.stdout, "data"), ended]);
      if (!output.out) throw new Error(`The server did not start: ${output.err}`);
    },
    stop: (signal: NodeJS.Signals = "SIGTERM") => {
      child.kill(signal);
      return ended;
    },
  };
}
