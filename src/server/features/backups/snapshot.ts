import { sql } from "drizzle-orm";
import { randomUUID } from "node:crypto";

import { BACKUP_LOCK_KEY } from "#server/platform/blobs/backup-lock.ts";
import type { Database, Transaction } from "#server/platform/database/database.ts";
import { MIGRATIONS, readSchemaVersion } from "#server/platform/database/migrations.ts";
import type { Platform } from "#server/platform/platform.ts";

import { listPortalTables, listSequences, quoteTable } from "./catalog.ts";
import { configureTransaction } from "./configure-transaction.ts";
import type { Manifest } from "./manifest.ts";

/** Small, because the embedded database blocks the event loop during a fetch. */
const ROWS_PER_FETCH = 200;

export interface Snapshot extends Pick<Manifest, "createdAt" | "schemaVersion" | "sequences"> {
  /** The connection on which the cursors are open. */
  db: Database;
  tables: { name: string; columns: string[]; cursorName: string }[];
}

type Work<Result> = (snapshot: Snapshot) => Promise<Result>;

/** Calls `work` with a cursor on every table, all as of one instant. No blob is removed until `work` ends. */
export function withSnapshot<Result>({ db, settings }: Platform, work: Work<Result>): Promise<Result> {
  return settings.DATABASE_URL ? withServerSnapshot(db, work) : withEmbeddedSnapshot(db, work);
}

function withServerSnapshot<Result>(db: Database, work: Work<Result>): Promise<Result> {
  return db.transaction(
    async (tx) => {
      await configureTransaction(tx);
      await tx.execute(sql`select pg_advisory_xact_lock_shared(${BACKUP_LOCK_KEY})`);
      return work({ ...(await declareCursors(tx, "without hold")), db: tx });
    },
    { isolationLevel: "repeatable read", accessMode: "read only" },
  );
}

/**
 * The embedded database has one connection, so a long transaction would block every request. PostgreSQL copies the rows
 * of a cursor `with hold` to a temporary file at commit, and requests then run between its fetches.
 */
async function withEmbeddedSnapshot<Result>(db: Database, work: Work<Result>): Promise<Result> {
  await db.execute(sql`select pg_advisory_lock_shared(${BACKUP_LOCK_KEY})`);
  let snapshot;
  try {
    snapshot = await db.transaction((tx) => declareCursors(tx, "with hold"));
    return await work({ ...snapshot, db });
  } finally {
    await db.execute(sql`select pg_advisory_unlock_shared(${BACKUP_LOCK_KEY})`);
    for (const { cursorName } of snapshot?.tables ?? []) await db.execute(sql`close ${sql.identifier(cursorName)}`);
  }
}

async function declareCursors(tx: Transaction, holdClause: "with hold" | "without hold") {
  const createdAt = new Date().toISOString();
  const tables = (await listPortalTables(tx, MIGRATIONS)).map((table) => ({ ...table, cursorName: randomUUID() }));
  for (const { name, cursorName } of tables) {
    await tx.execute(sql`
      declare ${sql.identifier(cursorName)} no scroll cursor ${sql.raw(holdClause)}
      for select row(source.*) as literal from ${quoteTable(name)} source`);
  }
  return { createdAt, tables, schemaVersion: await readSchemaVersion(tx), sequences: await listSequences(tx, tables) };
}

/** Yields at least one batch of PostgreSQL row literals, such as `(1,"a b",)`, which represent every type exactly. */
export async function* fetchRowLiterals({ db }: Snapshot, cursorName: string): AsyncGenerator<string[]> {
  const statement = sql`fetch ${sql.raw(String(ROWS_PER_FETCH))} from ${sql.identifier(cursorName)}`;
  for (;;) {
    const { rows } = await db.execute<{ literal: string }>(statement);
    yield rows.map(({ literal }) => literal);
    if (rows.length < ROWS_PER_FETCH) return;
  }
}
