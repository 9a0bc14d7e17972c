import { sql } from "drizzle-orm";
import fc from "fast-check";
import { randomUUID } from "node:crypto";
import { cp, readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { Readable } from "node:stream";
import { expect, onTestFinished } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import { restoreBackup, verifyBackup } from "#server/features/backups/public.ts";
import { importSources } from "#server/features/imports/tables.ts";
import { investors } from "#server/features/investors/tables.ts";
import { openBlobs } from "#server/platform/blobs/open.ts";
import { MIGRATIONS } from "#server/platform/database/migrations.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";
import {
  copyWithManifest,
  createArchive,
  createBackup,
  createTemporaryPath,
  readAllRows,
  readArchiveEntries,
} from "#test/support/backups.ts";
import { listBlobKeys } from "#test/support/blobs.ts";
import { makeFund } from "#test/support/data-room.ts";
import { emptyTables } from "#test/support/database.ts";
import { type Portal, test } from "#test/support/portal.ts";

async function removeAllBlobs({ platform: { blobs } }: Portal) {
  for (const key of await listBlobKeys(blobs)) await blobs.remove(key);
}

async function emptyPortal(portal: Portal) {
  await portal.runJobs();
  await removeAllBlobs(portal);
  await emptyTables(portal.db);
}

async function emptyAndRestore(portal: Portal, path: string) {
  await emptyPortal(portal);
  return restoreBackup(portal.platform, path);
}

const listInvestorNames = async ({ db }: Portal) => (await db.select().from(investors)).map(({ name }) => name).sort();

/** The real migrations, followed by one that runs `statement`. */
async function appendMigration(statement: string) {
  const migrationsFolder = await createTemporaryPath("migrations");
  await cp(MIGRATIONS.migrationsFolder, migrationsFolder, { recursive: true });
  const journalPath = join(migrationsFolder, "meta/_journal.json");
  const journal = JSON.parse(await readFile(journalPath, "utf8"));
  journal.entries.push({ tag: "appended", when: Number(journal.entries.at(-1).when) + 1 });
  await writeFile(journalPath, JSON.stringify(journal));
  await writeFile(join(migrationsFolder, "appended.sql"), statement);
  return { migrationsFolder };
}

test("a backup contains every table of the database", async ({ portal }) => {
  const { tables } = await verifyBackup(await createBackup(portal.platform));
  expect(tables.map(({ name }) => name).sort()).toEqual(Object.keys(await readAllRows(portal.db)).sort());
});

test("arbitrary text, arrays and JSON are restored exactly", async ({ portal }) => {
  const characters = ['"', "\\", ",", "(", ")", "{", "}", "\n", "\r", "\u2028", " ", "NULL", "é", "😀"];
  const text = fc.string({ unit: fc.constantFrom(...characters) });
  const row = fc.record({ name: text, columns: fc.array(text), json: fc.oneof(text, fc.jsonValue()) });
  await portal.db.insert(importSources).values(
    fc.sample(row, 450).map(({ name, columns, json }, index) => ({
      name: `${name}${index}`,
      columns,
      reading: sql`${JSON.stringify(json)}::text::jsonb`,
    })),
  );
  const expected = await portal.db.select().from(importSources).orderBy(importSources.name);

  await emptyAndRestore(portal, await createBackup(portal.platform));
  expect(await portal.db.select().from(importSources).orderBy(importSources.name)).toEqual(expected);
});

test("an identity column continues after the restored rows", async ({ portal }) => {
  const { user } = await portal.clientUser();
  const [before] = await portal.db.select().from(activity);
  await emptyAndRestore(portal, await createBackup(portal.platform));

  await portal.signIn(user);
  const rows = await portal.db.select().from(activity).orderBy(activity.id);
  expect(rows.map(({ id }) => id)).toEqual([before!.id, before!.id + 1]);
});

test("a backup omits the changes made while it is written", async ({ portal }) => {
  const { id } = await portal.investor({ name: "Alder" });
  const path = await createBackup(portal.platform, () =>
    portal.investors([{ id, name: "Renamed" }, { name: "Birch" }]),
  );
  await emptyAndRestore(portal, path);
  expect(await listInvestorNames(portal)).toEqual(["Alder"]);
});

test("a backup keeps a document that is deleted while it is written", async ({ portal }) => {
  const { manager, upload } = await makeFund(portal);
  const document = await upload("letter.txt", "Dear investor");
  const path = await createBackup(portal.platform, async () => {
    await manager.documents.remove(document);
    await removeAllBlobs(portal);
  });
  await emptyAndRestore(portal, path);
  expect(await (await manager.fetch(documentLink(document))).text()).toBe("Dear investor");
});

test("blobs can be removed again after a failed backup", async ({ portal }) => {
  await (await makeFund(portal)).upload("letter.txt", "Dear investor");
  await expect(createBackup(portal.platform, () => Promise.reject(new Error("ENOSPC")))).rejects.toThrow("ENOSPC");
  await removeAllBlobs(portal);
  expect(await listBlobKeys(portal.platform.blobs)).toEqual([]);
});

test("a backup fails if a document's blob is missing", async ({ portal }) => {
  await (await makeFund(portal)).upload("letter.txt", "Dear investor");
  await removeAllBlobs(portal);
  await expect(createBackup(portal.platform)).rejects.toThrow(/lacks 1 file, .*letter\.txt/);
});

test("a backup omits a blob that another database wrote to the same store", async ({ portal }) => {
  const store = await openBlobs(portal.platform.settings);
  await store.put(randomUUID(), Readable.from([Buffer.from("Another portal's document")]));
  expect(await readFile(await createBackup(portal.platform), "latin1")).not.toContain("Another portal's document");
});

test("a backup omits a key that comes from SECRET_KEY", async ({ startPortal }) => {
  const SECRET_KEY = randomUUID();
  const { platform } = await startPortal({ SECRET_KEY });
  expect(await readFile(await createBackup(platform), "latin1")).not.toContain(SECRET_KEY);
});

test("a restore reports a different SECRET_KEY", async ({ startPortal }) => {
  const source = await startPortal({ SECRET_KEY: randomUUID() });
  const target = await startPortal({ SECRET_KEY: randomUUID() });
  await source.runJobs();
  expect(await emptyAndRestore(target, await createBackup(source.platform))).toEqual({ hasSameSecretKey: false });
});

test.for(["investor", "client"] as const)("a restore rejects a portal that has any %s", async (kind, { portal }) => {
  const path = await createBackup(portal.platform);
  await portal[kind]();
  await expect(restoreBackup(portal.platform, path)).rejects.toThrow("already holds data");
});

test("a restore leaves another application's table unchanged", async ({ portal }) => {
  const path = await createBackup(portal.platform);
  await emptyPortal(portal);
  await portal.db.execute(sql`create table unrelated as select 1 as value`);
  onTestFinished(async () => {
    await portal.db.execute(sql`drop table unrelated`);
  });

  await restoreBackup(portal.platform, path);
  expect((await portal.db.execute(sql`table unrelated`)).rows).toEqual([{ value: 1 }]);
});

test("a restore that fails at a document writes no rows", async ({ portal }) => {
  await portal.investor();
  await (await makeFund(portal)).upload("letter.txt", "Dear investor");
  const path = await createBackup(portal.platform);
  await writeFile(path, (await readFile(path, "latin1")).replace("Dear investor", "Dear impostor"), "latin1");

  await expect(emptyAndRestore(portal, path)).rejects.toThrow("is damaged");
  expect(await listInvestorNames(portal)).toEqual([]);
});

test("a restore rejects a blob key that is a path", async ({ portal }) => {
  const entries = await readArchiveEntries(await createBackup(portal.platform));
  const path = await createArchive({ ...entries, "documents/nested/file": Buffer.from("content") });
  await expect(emptyAndRestore(portal, path)).rejects.toThrow("is damaged");
});

test.for([{ formatVersion: 2 }, { schemaVersion: Number.MAX_SAFE_INTEGER }])(
  "a backup with %o is rejected as newer",
  async (overrides, { portal }) => {
    const path = await copyWithManifest(await createBackup(portal.platform), { ...overrides, release: "99.0.0" });
    await expect(verifyBackup(path)).rejects.toThrow("a newer release, 99.0.0");
  },
);

test("the rows of an older backup go through the later migrations", async ({ portal }) => {
  await portal.investor({ name: "Alder" });
  const path = await createBackup(portal.platform);
  const migrations = await appendMigration("update investors set name = name || ' (migrated)'");

  await emptyPortal(portal);
  await restoreBackup(portal.platform, path, { migrations });
  expect(await listInvestorNames(portal)).toEqual(["Alder (migrated)"]);
});

test("an older backup restores into a schema with a renamed column", async ({ portal }) => {
  const { db } = portal;
  await db.execute(sql`insert into import_sources (name, reading, columns) values ('list', '{}', '{Fund}')`);
  const path = await createBackup(portal.platform);
  const statement = "alter table import_sources rename columns to headers";
  await db.execute(sql.raw(statement));
  onTestFinished(async () => {
    await db.execute(sql`alter table import_sources rename headers to columns`);
  });

  await emptyPortal(portal);
  await restoreBackup(portal.platform, path, { migrations: await appendMigration(statement) });
  expect((await db.execute(sql`select headers from import_sources`)).rows).toEqual([{ headers: ["Fund"] }]);
});
