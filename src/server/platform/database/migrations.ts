import { sql } from "drizzle-orm";
import { type MigrationConfig, readMigrationFiles } from "drizzle-orm/migrator";

import { packagePath } from "../package-path.ts";
import { type Database, onlyRow } from "./database.ts";

export const MIGRATIONS: MigrationConfig = { migrationsFolder: packagePath("migrations") };

/** A schema version is the timestamp of the last applied migration, which is how Drizzle identifies one. */
export async function readSchemaVersion(db: Database): Promise<number> {
  const { rows } = await db.execute<{ version: string }>(
    sql`select max(created_at)::text as version from drizzle.__drizzle_migrations`,
  );
  return Number(onlyRow(rows).version);
}

export function isNewerSchema(schemaVersion: number, migrations: MigrationConfig): boolean {
  return readMigrationFiles(migrations).every(({ folderMillis }) => folderMillis < schemaVersion);
}
