import { openDatabase } from "../platform/database/open.ts";
import { createPlatform, type Platform } from "../platform/platform.ts";
import { readSettings } from "../platform/settings.ts";

/** Opens the portal that the environment describes, and closes it when `work` is done. */
export async function withPlatform<Result>(
  work: (platform: Platform) => Promise<Result>,
  env = process.env,
): Promise<Result> {
  const settings = readSettings(env);
  const { db, close } = await openDatabase(settings);
  try {
    return await work(await createPlatform(settings, db));
  } finally {
    await close();
  }
}
