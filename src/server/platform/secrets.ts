import { createHash, hkdfSync, randomBytes } from "node:crypto";
import { existsSync } from "node:fs";
import { readFile, rename, writeFile } from "node:fs/promises";
import { join } from "node:path";

import type { Settings } from "./settings.ts";

/** An unguessable token for a cookie or a link. */
export const newToken = (): string => randomBytes(32).toString("base64url");

/** What the database keeps of a token, so that a copy of the database signs nobody in. */
export const hashToken = (token: string): string => createHash("sha256").update(token).digest("base64url");

export async function loadSecretKey({ SECRET_KEY, DATA_DIR }: Settings): Promise<string> {
  if (SECRET_KEY) return SECRET_KEY;
  const file = join(DATA_DIR, "secret-key");
  if (!existsSync(file)) {
    await writeFile(`${file}.new`, newToken(), { mode: 0o600, flush: true });
    await rename(`${file}.new`, file);
  }
  return readFile(file, "utf8");
}

/** Each use of the secret key gets a key of its own, so that no value made for one passes in another. */
export const deriveKey = (secretKey: string, purpose: string): Buffer =>
  Buffer.from(hkdfSync("sha256", secretKey, "", purpose, 32));
