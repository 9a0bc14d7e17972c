import { randomBytes } from "node:crypto";
import { once } from "node:events";
import { existsSync } from "node:fs";
import { chmod, mkdtemp, readdir, rm, symlink } from "node:fs/promises";
import { connect, createServer, type Socket } from "node:net";
import { tmpdir } from "node:os";
import { join } from "node:path";

const SOCKET_PREFIX = "lock-";

export class DirectoryLockedError extends Error {
  constructor(directory: string) {
    super(`Another investor-portal process is using ${directory}. Stop it first, or set another DATA_DIR.`);
  }
}

export interface DirectoryLock {
  /** Receives the sockets of `connectToLockHolder`. While it is unset, they are closed. */
  onConnection?: (socket: Socket) => void;
  release: () => Promise<void>;
}

/**
 * Takes the exclusive lock on an embedded database's `directory`, which two processes would corrupt.
 *
 * The lock is a listening Unix socket in `directory`, so it ends with its process, even after a crash. Each process
 * listens before it probes the other sockets: two that start together may both fail, but never both succeed.
 */
export async function lockDirectory(directory: string): Promise<DirectoryLock> {
  const socketName = SOCKET_PREFIX + randomBytes(6).toString("hex");
  const server = createServer((socket) => (lock.onConnection ? lock.onConnection(socket) : socket.destroy())).unref();
  const lock: DirectoryLock = {
    release() {
      server.close();
      return rm(join(directory, socketName), { force: true });
    },
  };

  try {
    await withShortPath(directory, (shortPath) => once(server.listen(join(shortPath, socketName)), "listening"));
    // Connecting requires write permission on the socket, so only its owner can connect.
    await chmod(join(directory, socketName), 0o600);
    for (const otherName of await listSocketNames(directory)) {
      if (otherName === socketName) continue;
      const socket = await connectIfListening(directory, otherName);
      socket?.destroy();
      if (socket) throw new DirectoryLockedError(directory);
      await rm(join(directory, otherName), { force: true });
    }
    return lock;
  } catch (error) {
    await lock.release();
    throw error;
  }
}

/** Returns undefined if no process holds the lock on `directory`. */
export async function connectToLockHolder(directory: string): Promise<Socket | undefined> {
  for (const socketName of existsSync(directory) ? await listSocketNames(directory) : []) {
    const socket = await connectIfListening(directory, socketName);
    if (socket) return socket;
  }
  return undefined;
}

async function listSocketNames(directory: string): Promise<string[]> {
  return (await readdir(directory)).filter((name) => name.startsWith(SOCKET_PREFIX));
}

function connectIfListening(directory: string, socketName: string): Promise<Socket | undefined> {
  return withShortPath(directory, async (shortPath) => {
    // A "close" event follows every error, and callers handle that.
    const socket = connect(join(shortPath, socketName)).on("error", () => undefined);
    try {
      await once(socket, "connect");
      return socket;
    } catch (error) {
      const { code } = error as NodeJS.ErrnoException;
      if (code === "ECONNREFUSED" || code === "ECONNRESET" || code === "ENOENT") return undefined;
      throw error;
    }
  });
}

/** A socket's path is limited to about 100 bytes, so `directory` is reached through a temporary symbolic link. */
async function withShortPath<Result>(directory: string, work: (shortPath: string) => Promise<Result>): Promise<Result> {
  const temporaryDirectory = await mkdtemp(join(tmpdir(), "portal-"));
  try {
    await symlink(directory, join(temporaryDirectory, "data"));
    return await work(join(temporaryDirectory, "data"));
  } finally {
    await rm(temporaryDirectory, { recursive: true });
  }
}
