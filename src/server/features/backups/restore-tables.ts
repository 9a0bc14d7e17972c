import { sql } from "drizzle-orm";
import { type MigrationConfig, type MigrationMeta, readMigrationFiles } from "drizzle-orm/migrator";
import { isEqual, partition } from "es-toolkit";

import type { Transaction } from "#server/platform/database/database.ts";

import { DamagedArchiveError } from "./archive.ts";
import { listForeignKeys, listPortalTables, listTables, quoteTable, quoteTables, type Table } from "./catalog.ts";
import { getTableEntryName } from "./manifest.ts";
import type { Backup } from "./open-backup.ts";
import { decodeRows } from "./table-entry.ts";

/**
 * Recreates the tables at the backup's schema version, loads its rows, and applies the later migrations. The database
 * starts and ends at the last of `migrations`, so Drizzle's record of applied migrations stays correct.
 */
export async function restoreTables(
  tx: Transaction,
  backup: Backup,
  migrations: MigrationConfig,
  signal?: AbortSignal,
): Promise<void> {
  const [earlierMigrations, laterMigrations] = partition(
    readMigrationFiles(migrations),
    ({ folderMillis }) => folderMillis <= backup.manifest.schemaVersion,
  );
  await tx.execute(sql`drop table ${quoteTables(await listPortalTables(tx, migrations))}`);
  await applyMigrations(tx, earlierMigrations);
  await loadTables(tx, backup, signal);
  for (const { name, lastValue } of backup.manifest.sequences) {
    await tx.execute(sql`select setval(format('public.%I', ${name}::text), ${lastValue}::text::bigint)`);
  }
  await applyMigrations(tx, laterMigrations);
}

async function applyMigrations(tx: Transaction, migrations: MigrationMeta[]): Promise<void> {
  for (const statement of migrations.flatMap((migration) => migration.sql)) await tx.execute(sql.raw(statement));
}

async function loadTables(tx: Transaction, { path, archive, manifest }: Backup, signal?: AbortSignal): Promise<void> {
  const tableNames = manifest.tables.map(({ name }) => name);
  const tables = await listTables(tx, tableNames);
  // The backup already has any rows that the migrations inserted.
  await tx.execute(sql`truncate ${quoteTables(tables)}`);

  // Without foreign keys, rows load in any order. Adding the keys again validates every row.
  const foreignKeys = await listForeignKeys(tx, tables);
  for (const { tableName, name } of foreignKeys) {
    await tx.execute(sql`alter table ${quoteTable(tableName)} drop constraint ${sql.identifier(name)}`);
  }

  for (const { name, columns } of manifest.tables) {
    const table = tables.find((candidate) => candidate.name === name);
    if (!table || !isEqual(table.columns, columns)) {
      throw new DamagedArchiveError(path, `table ${name} does not match schema version ${manifest.schemaVersion}`);
    }
    await decodeRows(archive.readEntry(getTableEntryName(name)), (literals) => {
      signal?.throwIfAborted();
      return insertRows(tx, table, literals);
    });
  }

  for (const { tableName, name, definition } of foreignKeys) {
    await tx.execute(
      sql`alter table ${quoteTable(tableName)} add constraint ${sql.identifier(name)} ${sql.raw(definition)}`,
    );
  }
}

async function insertRows(tx: Transaction, { name, insertableColumns }: Table, literals: string[]): Promise<void> {
  const table = quoteTable(name);
  const columns = sql.join(
    insertableColumns.map((column) => sql.identifier(column)),
    sql`, `,
  );
  await tx.execute(sql`
    insert into ${table} (${columns}) overriding system value
    select ${columns}
    from unnest(array(select json_array_elements_text(${JSON.stringify(literals)}::text::json)::${table}))`);
}
