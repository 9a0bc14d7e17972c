import { mapValues } from "es-toolkit";
import type { Socket } from "node:net";

import manifest from "../../../../package.json" with { type: "json" };
import type { DirectoryLock } from "../../platform/database/directory-lock.ts";
import type { Platform } from "../../platform/platform.ts";
import { describeFailure } from "../failure.ts";
import { type CommandCallbacks, createOperations } from "../operations.ts";
import { openChannel } from "./channel.ts";

type Operation = (...args: never[]) => Promise<unknown>;

/** Runs the operations that commands request through the socket of `lock`. */
export function startRpcServer(platform: Platform, lock: DirectoryLock) {
  const sockets = new Set<Socket>();
  const pendingResults = new Set<Promise<unknown>>();

  async function runOperation(operation: Operation, args: never[]): Promise<unknown> {
    const result = operation(...args);
    pendingResults.add(result);
    return result
      // Serialisation drops the error's class, which `describeFailure` needs to leave out a query's parameters.
      .catch((error: unknown) => Promise.reject(new Error(describeFailure(error))))
      .finally(() => pendingResults.delete(result));
  }

  function acceptConnection(socket: Socket): void {
    const controller = new AbortController();
    sockets.add(socket);
    socket.on("close", () => {
      sockets.delete(socket);
      controller.abort();
    });

    const callbacks: CommandCallbacks = {
      showProgress: (progress) => void command.showProgress.asEvent(progress),
      writeOutput: (chunk) => command.writeOutput(chunk),
    };
    const operations: Record<string, Operation> = createOperations(platform, callbacks, {
      isServer: true,
      signal: controller.signal,
    });
    const command = openChannel<CommandCallbacks>(socket, {
      ...mapValues(
        operations,
        (operation) =>
          (...args: never[]) =>
            runOperation(operation, args),
      ),
      getVersion: () => manifest.version,
    });
  }

  lock.onConnection = acceptConnection;
  return {
    /** Disconnects the commands, which aborts their operations, and waits until those have settled. */
    async stop(): Promise<void> {
      lock.onConnection = undefined;
      for (const socket of sockets) socket.destroy();
      await Promise.allSettled(pendingResults);
    },
  };
}
