import { sql } from "drizzle-orm";
import { setTimeout as sleep } from "node:timers/promises";

import { type Database, onlyRow } from "#server/platform/database/database.ts";
import type { Platform } from "#server/platform/platform.ts";
import { unavailable } from "#shared/api/refusal.ts";
import type { Health } from "#shared/api/system.ts";
import { MINUTE } from "#shared/rules/dates.ts";

const PROBE_TIMEOUT_MS = 5_000;
const DOCUMENTS_CACHE_MS = 5_000;
const MAIL_CACHE_MS = MINUTE;

function withTimeout<Result>(probe: PromiseLike<Result>): Promise<Result> {
  const timeout = sleep(PROBE_TIMEOUT_MS, undefined, { ref: false }).then(() => {
    throw new Error(`The health probe timed out after ${PROBE_TIMEOUT_MS} ms`);
  });
  return Promise.race([probe, timeout]);
}

/** Signed-in requests write too, so a read-only database counts as down. */
async function requireWritableDatabase(db: Database): Promise<void> {
  const query = db.execute<{ transaction_read_only: string }>(sql`show transaction_read_only`);
  const { rows } = await withTimeout(query).catch(() => {
    throw unavailable("The database does not answer.");
  });
  if (onlyRow(rows).transaction_read_only === "on")
    throw unavailable("The database is read-only. Its disk may be full.");
}

export function createHealthCheck({ db, blobs, mailer, reportError }: Platform): () => Promise<Health> {
  /** The health call needs no sign-in, so without a cache anyone could flood the dependency through it. */
  function createCachedProbe(checkHealth: () => Promise<void>, cacheMs: number): () => Promise<boolean> {
    let cached: { isHealthy: Promise<boolean>; expiresAt: number } | undefined;
    async function runProbe(): Promise<boolean> {
      try {
        await withTimeout(checkHealth());
        return true;
      } catch (error) {
        reportError(error, { during: "health check" });
        return false;
      }
    }
    return () => {
      if (!cached || cached.expiresAt <= Date.now())
        cached = { isHealthy: runProbe(), expiresAt: Date.now() + cacheMs };
      return cached.isHealthy;
    };
  }

  const probeDocuments = createCachedProbe(blobs.checkHealth, DOCUMENTS_CACHE_MS);
  const probeMail = createCachedProbe(mailer.checkHealth, MAIL_CACHE_MS);

  return async () => {
    const [hasDocuments, hasMail] = await Promise.all([probeDocuments(), probeMail(), requireWritableDatabase(db)]);
    const failing: Health["failing"] = [];
    if (!hasDocuments) failing.push("documents");
    if (!hasMail) failing.push("mail");
    return failing.length === 0 ? { status: "ok" } : { status: "degraded", failing };
  };
}
