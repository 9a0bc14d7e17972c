import { createHash, hkdfSync, randomBytes } from "node:crypto";
import { existsSync } from "node:fs";
import { readFile, rename, writeFile } from "node:fs/promises";
import { join } from "node:path";

import type { Settings } from "./settings.ts";
import { syncPath } from "./sync-path.ts";

/** An unguessable token for a cookie or a link. */
export const newToken = (): string => randomBytes(32).toString("base64url");

/** What the database keeps of a token, so that a copy of the database signs nobody in. */
export const hashToken = (token: string): string => createHash("sha256").update(token).digest("base64url");

const getSecretKeyPath = ({ DATA_DIR }: Settings) => join(DATA_DIR, "secret-key");

export async function loadSecretKey(settings: Settings): Promise<string> {
  if (settings.SECRET_KEY) return settings.SECRET_KEY;
  if (!existsSync(getSecretKeyPath(settings))) await storeSecretKey(settings, newToken());
  return readFile(getSecretKeyPath(settings), "utf8");
}

/** Replaces the key that is used when `SECRET_KEY` is unset. */
export async function storeSecretKey(settings: Settings, secretKey: string): Promise<void> {
  const path = getSecretKeyPath(settings);
  await writeFile(`${path}.new`, secretKey, { mode: 0o600, flush: true });
  await rename(`${path}.new`, path);
  syncPath(settings.DATA_DIR);
}

/** Each use of the secret key gets a key of its own, so that no value made for one passes in another. */
export const deriveKey = (secretKey: string, purpose: string): Buffer =>
  Buffer.from(hkdfSync("sha256", secretKey, "", purpose, 32));
