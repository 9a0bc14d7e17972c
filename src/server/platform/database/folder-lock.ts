import { randomBytes } from "node:crypto";
import { once } from "node:events";
import { mkdtemp, readdir, rm, symlink } from "node:fs/promises";
import { connect, createServer } from "node:net";
import { tmpdir } from "node:os";
import { join } from "node:path";

/**
 * Keeps other processes out of an embedded database's folder, which two would corrupt. Gives the function that unlocks.
 *
 * A claim is a listening socket in the folder, which falls silent when its process ends, however it ends. Each process
 * makes its claim before it looks for others, so two that start together may both give way but never both go on.
 */
export async function lockFolder(folder: string): Promise<() => Promise<void>> {
  const claim = `lock-${randomBytes(6).toString("hex")}`;
  const server = createServer((socket) => socket.destroy()).unref();
  const unlock = () => {
    server.close();
    return rm(join(folder, claim), { force: true });
  };

  await throughShortPath(folder, async (path) => {
    await once(server.listen(join(path, claim)), "listening");
    const others = (await readdir(path)).filter((name) => name.startsWith("lock-") && name !== claim);
    for (const other of others) {
      if (await isHeld(join(path, other))) {
        await unlock();
        throw new Error(`Another investor-portal process is using ${folder}. Stop it first, or set another DATA_DIR.`);
      }
      await rm(join(path, other), { force: true });
    }
  });
  return unlock;
}

async function isHeld(claim: string): Promise<boolean> {
  const socket = connect(claim);
  try {
    await once(socket, "connect");
    return true;
  } catch (error) {
    const { code } = error as NodeJS.ErrnoException;
    return code !== "ECONNREFUSED" && code !== "ENOENT";
  } finally {
    socket.destroy();
  }
}

/** A socket's path is cut off at about 100 bytes, which a data folder's may well pass. */
async function throughShortPath(folder: string, work: (path: string) => Promise<void>): Promise<void> {
  const scratch = await mkdtemp(join(tmpdir(), "portal-"));
  try {
    await symlink(folder, join(scratch, "data"));
    await work(join(scratch, "data"));
  } finally {
    await rm(scratch, { recursive: true });
  }
}
