import { decrypt, encrypt } from "@orpc/server/helpers";
import { eq } from "drizzle-orm";
import { unescape } from "node:querystring";
import { createTransport } from "nodemailer";

import type { Database } from "../database/database.ts";
import { isLoopback } from "../http/loopback.ts";
import { deriveKey } from "../secrets.ts";
import { mailPasswords } from "./tables.ts";

/** A request may be waiting for the result, and nodemailer's default timeouts are up to ten minutes. */
const TIMEOUTS = { connectionTimeout: 10_000, greetingTimeout: 10_000, socketTimeout: 20_000 };

/** By default nodemailer falls back to plain text when a server does not offer STARTTLS. */
function requireTlsByDefault(smtpUrl: string): URL {
  const url = new URL(smtpUrl);
  if (!isLoopback(url.hostname) && !url.searchParams.has("requireTLS")) url.searchParams.set("requireTLS", "true");
  return url;
}

export type MailAccount = ReturnType<typeof openMailAccount>;

/** The account that `SMTP_URL` names. Its password is in that address, or else was saved by an admin. */
export function openMailAccount(smtpUrl: string, secretKey: string) {
  const url = requireTlsByDefault(smtpUrl);
  const { username, password: ownPassword, hostname } = url;
  const user = unescape(username);
  const account = `${user}@${hostname}`;
  const key = deriveKey(secretKey, "mail password").toString("base64url");
  const server = Object.assign(new URL(url), { username: "", password: "" }).href;

  // Without `forceAuth`, a server that offers no sign-in would seem to accept any password.
  const transportWith = (pass: string) =>
    createTransport({ url: server, auth: { user, pass }, forceAuth: true, ...TIMEOUTS });

  /** One that was saved under another secret key cannot be read, and counts as none. */
  async function readSaved(db: Database) {
    const [row] = await db.select().from(mailPasswords).where(eq(mailPasswords.account, account));
    const password = await decrypt(row?.encrypted, key);
    return row && password ? { password, savedAt: row.savedAt } : undefined;
  }

  return {
    user,
    hasOwnPassword: ownPassword !== "",
    savedAt: async (db: Database) => (await readSaved(db))?.savedAt,
    tryPassword: (password: string) => transportWith(password).verify(),
    async savePassword(db: Database, password: string): Promise<void> {
      const saved = { encrypted: await encrypt(password, key), savedAt: new Date() };
      await db
        .insert(mailPasswords)
        .values({ account, ...saved })
        .onConflictDoUpdate({ target: mailPasswords.account, set: saved });
    },
    /** Made for each mail, so that a password saved in one process holds in all of them at once. */
    async transport(db: Database) {
      const saved = user && !ownPassword ? await readSaved(db) : undefined;
      return saved ? transportWith(saved.password) : createTransport({ url: url.href, ...TIMEOUTS });
    },
  };
}
