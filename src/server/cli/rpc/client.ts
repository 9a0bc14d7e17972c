import manifest from "../../../../package.json" with { type: "json" };
import { requireClusterOwner } from "../../platform/database/cluster.ts";
import { connectToLockHolder, DirectoryLockedError } from "../../platform/database/directory-lock.ts";
import type { CommandCallbacks, Operations } from "../operations.ts";
import { ChannelClosedError, openChannel } from "./channel.ts";

interface RpcClient {
  operations: Operations;
  close: () => void;
}

/**
 * Connects to the server that holds the lock on `dataDirectory`. Returns undefined if the lock is free. Throws
 * `DirectoryLockedError` if its holder accepts no operations: another command, or a server that is starting or stopping.
 */
export async function connectToRpcServer(
  dataDirectory: string,
  callbacks: CommandCallbacks,
): Promise<RpcClient | undefined> {
  requireClusterOwner(dataDirectory);
  const socket = await connectToLockHolder(dataDirectory);
  if (!socket) return undefined;

  const channel = openChannel<Operations & { getVersion: () => string }>(socket, callbacks);
  try {
    const version = await channel.getVersion();
    if (version !== manifest.version) {
      throw new Error(
        `The server runs release ${version}, and this command is ${manifest.version}. Restart the server.`,
      );
    }
    return { operations: channel, close: () => socket.destroy() };
  } catch (error) {
    socket.destroy();
    throw error instanceof ChannelClosedError ? new DirectoryLockedError(dataDirectory) : error;
  }
}
