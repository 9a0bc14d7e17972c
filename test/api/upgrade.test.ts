import { sql } from "drizzle-orm";
import { range } from "es-toolkit";
import { cp, readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { expect, onTestFinished } from "vitest";

import { restoreBackup } from "#server/features/backups/public.ts";
import { openEmbedded } from "#server/platform/database/embedded.ts";
import { MIGRATIONS, readSchemaVersion } from "#server/platform/database/migrations.ts";
import { openDatabase } from "#server/platform/database/open.ts";
import { openServer } from "#server/platform/database/server.ts";
import { fold } from "#shared/rules/folding.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { createBackup, createTemporaryPath, readAllRows } from "#test/support/backups.ts";
import { createStorage } from "#test/support/database.ts";
import { test } from "#test/support/portal.ts";

/** Each Arabic ligature folds to several letters, so the folded name fits an index entry only when compressed. */
const LONGEST_NAME = String.fromCodePoint(...range(0xfd50, 0xfd90), ...range(0xfd92, 0xfdc8)).padEnd(
  LIMITS.nameLength,
  "\ufdfa",
);

async function copyInitialMigration() {
  const migrationsFolder = await createTemporaryPath("migrations");
  await cp(MIGRATIONS.migrationsFolder, migrationsFolder, { recursive: true });
  const journalPath = join(migrationsFolder, "meta/_journal.json");
  const journal = JSON.parse(await readFile(journalPath, "utf8"));
  await writeFile(journalPath, JSON.stringify({ ...journal, entries: journal.entries.slice(0, 1) }));
  return { migrationsFolder };
}

/** Opens a new database with the schema of release 0.1.0, one investor and one contact. */
async function createInitialDatabase() {
  const { env, remove } = await createStorage();
  onTestFinished(remove);
  const settings = { DATABASE_URL: env.DATABASE_URL, DATA_DIR: await createTemporaryPath("data") };
  const migrations = await copyInitialMigration();
  const { db, close } = settings.DATABASE_URL
    ? await openServer(settings.DATABASE_URL, migrations)
    : await openEmbedded(settings.DATA_DIR, migrations);
  await db.execute(sql`
    insert into investors (name, country, latitude, longitude, location_precision, last_updated, version, first_version,
      folded_name, folded_place, latest_update)
    values ('Alder', 'FR', 46, 2, 'country', '2020-01-31', 1, 1, 'alder', 'fr//', '2020-01-31')`);
  await db.execute(sql`
    insert into contacts (investor_id, position, name, folded_text)
    select id, 0, ${LONGEST_NAME}, ${fold(LONGEST_NAME)} from investors`);
  return { db, close, settings };
}

test("a database of release 0.1.0 is migrated with all its rows", async () => {
  const initial = await createInitialDatabase();
  const initialVersion = await readSchemaVersion(initial.db);
  const expectedRows = await readAllRows(initial.db);
  await initial.close();

  const { db, close } = await openDatabase(initial.settings);
  onTestFinished(close);

  expect(await readSchemaVersion(db)).toBeGreaterThan(initialVersion);
  expect(await readAllRows(db)).toEqual(expectedRows);
});

test("a backup of release 0.1.0 is restored with all its rows", async ({ portal }) => {
  const initial = await createInitialDatabase();
  const { investors, contacts } = await readAllRows(initial.db);
  const path = await createBackup({ ...portal.platform, db: initial.db });
  await initial.close();
  await portal.runJobs();

  await restoreBackup(portal.platform, path);

  expect(await readAllRows(portal.db)).toMatchObject({ investors, contacts });
});
