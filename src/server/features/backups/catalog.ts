import { type SQL, sql } from "drizzle-orm";
import type { MigrationConfig } from "drizzle-orm/migrator";
import { readdir, readFile } from "node:fs/promises";
import { join } from "node:path";
import * as z from "zod";

import { type Database, isAnyOf } from "#server/platform/database/database.ts";

import type { Manifest } from "./manifest.ts";

export type Table = {
  name: string;
  /** In the order of the table's row type. */
  columns: string[];
  /** The columns that are not computed from others. */
  insertableColumns: string[];
};

const drizzleSnapshotSchema = z.object({ tables: z.record(z.string(), z.object({ name: z.string() })) });

/** Schema-qualified, so that the name also denotes the table's row type and never a built-in type. */
export const quoteTable = (name: string): SQL => sql`public.${sql.identifier(name)}`;

export const quoteTables = (tables: Table[]): SQL =>
  sql.join(
    tables.map(({ name }) => quoteTable(name)),
    sql`, `,
  );

const getNames = (tables: Table[]) => tables.map(({ name }) => name);

/** The tables in `names` that exist. */
export async function listTables(db: Database, names: string[]): Promise<Table[]> {
  const { rows } = await db.execute<Table>(sql`
    select relname as name,
      json_agg(attname order by attnum) as columns,
      json_agg(attname order by attnum) filter (where attgenerated = '') as "insertableColumns"
    from pg_class join pg_attribute on attrelid = pg_class.oid
    where relnamespace = 'public'::regnamespace and ${isAnyOf(sql`relname::text`, names)}
      and attnum > 0 and not attisdropped
    group by relname order by relname`);
  return rows;
}

/** The tables of the last migration's snapshot. Other tables, such as an extension's, are never read or dropped. */
export async function listPortalTables(db: Database, { migrationsFolder }: MigrationConfig): Promise<Table[]> {
  const metaDirectory = join(migrationsFolder, "meta");
  const snapshotNames = (await readdir(metaDirectory)).filter((name) => name.endsWith("_snapshot.json"));
  const lastName = snapshotNames.sort().at(-1);
  if (!lastName) throw new Error(`${metaDirectory} has no snapshot.`);
  const { tables } = drizzleSnapshotSchema.parse(JSON.parse(await readFile(join(metaDirectory, lastName), "utf8")));
  const tableNames = Object.values(tables).map(({ name }) => name);
  return listTables(db, tableNames);
}

/** The sequences that belong to columns of `tables` and have issued a value. */
export async function listSequences(db: Database, tables: Table[]): Promise<Manifest["sequences"]> {
  const { rows } = await db.execute<Manifest["sequences"][number]>(sql`
    select sequencename as name, last_value::text as "lastValue"
    from pg_sequences
      join pg_class sequence on sequence.relname = sequencename and sequence.relnamespace = 'public'::regnamespace
      join pg_depend on classid = 'pg_class'::regclass and objid = sequence.oid
      join pg_class owner on refclassid = 'pg_class'::regclass and refobjid = owner.oid
    where schemaname = 'public' and last_value is not null and ${isAnyOf(sql`owner.relname::text`, getNames(tables))}
    order by sequencename`);
  return rows;
}

/** In the order of their creation, which is the order in which their actions fire. */
export async function listForeignKeys(db: Database, tables: Table[]) {
  const { rows } = await db.execute<Record<"tableName" | "name" | "definition", string>>(sql`
    select relname as "tableName", conname as name, pg_get_constraintdef(pg_constraint.oid) as definition
    from pg_constraint join pg_class on pg_class.oid = conrelid
    where contype = 'f' and relnamespace = 'public'::regnamespace and ${isAnyOf(sql`relname::text`, getNames(tables))}
    order by pg_constraint.oid`);
  return rows;
}
