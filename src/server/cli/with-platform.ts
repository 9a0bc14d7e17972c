import type { DirectoryLock } from "../platform/database/directory-lock.ts";
import { openDatabase } from "../platform/database/open.ts";
import { createPlatform, type Platform } from "../platform/platform.ts";
import { readSettings } from "../platform/settings.ts";
import { startRpcServer } from "./rpc/server.ts";

/** Opens the portal that the environment describes, and closes it when `work` is done. */
export async function withPlatform<Result>(
  work: (platform: Platform, lock?: DirectoryLock) => Promise<Result>,
  env = process.env,
): Promise<Result> {
  const settings = readSettings(env);
  const { db, lock, close } = await openDatabase(settings);
  try {
    return await work(await createPlatform(settings, db), lock);
  } finally {
    await close();
  }
}

/** `withPlatform` for a server: on the embedded database, it also runs other commands' operations during `work`. */
export function withServerPlatform(work: (platform: Platform) => Promise<void>, env = process.env): Promise<void> {
  return withPlatform(async (platform, lock) => {
    const rpcServer = lock && startRpcServer(platform, lock);
    try {
      await work(platform);
    } finally {
      await rpcServer?.stop();
    }
  }, env);
}
