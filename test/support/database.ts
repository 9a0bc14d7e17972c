import { sql } from "drizzle-orm";
import { createHash, randomUUID } from "node:crypto";
import { existsSync } from "node:fs";
import { cp, mkdir, mkdtemp, readFile, rename, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import pg from "pg";

import type { Database } from "#server/platform/database/database.ts";
import { openDatabase } from "#server/platform/database/open.ts";
import { packagePath } from "#server/platform/package-path.ts";

export const scratchFolder = () => mkdtemp(join(tmpdir(), "portal-test-"));

/** Creating an embedded database takes seconds, so tests copy one that is made once for each set of migrations. */
async function migratedTemplate(): Promise<string> {
  const inputs = await Promise.all(
    ["migrations/meta/_journal.json", "package.json"].map((path) => readFile(packagePath(path))),
  );
  const cache = packagePath("node_modules/.cache/test-databases");
  const template = join(cache, createHash("sha256").update(Buffer.concat(inputs)).digest("hex").slice(0, 16));
  if (!existsSync(template)) {
    await mkdir(cache, { recursive: true });
    const draft = await mkdtemp(`${template}-`);
    await (await openDatabase({ DATA_DIR: draft })).close();
    // Another worker may have got there first.
    await rename(draft, template).catch(() => rm(draft, { recursive: true }));
  }
  return template;
}

export async function queryServer(url: string, statement: string) {
  const client = new pg.Client(url);
  await client.connect();
  return client.query(statement).finally(() => client.end());
}

/** The settings of a new, empty portal's storage: on the server in `TEST_DATABASE_URL` if that is set, else embedded. */
export async function createStorage(serverUrl = process.env.TEST_DATABASE_URL) {
  const DATA_DIR = await scratchFolder();
  const name = `portal_${randomUUID().replaceAll("-", "")}`;
  if (serverUrl) await queryServer(serverUrl, `create database ${name}`);
  else await cp(await migratedTemplate(), DATA_DIR, { recursive: true });
  return {
    env: { DATA_DIR, ...(serverUrl && { DATABASE_URL: new URL(name, serverUrl).href, SECRET_KEY: randomUUID() }) },
    remove: async () => {
      await rm(DATA_DIR, { recursive: true, force: true });
      if (serverUrl) await queryServer(serverUrl, `drop database ${name} with (force)`);
    },
  };
}

export async function emptyTables(db: Database): Promise<void> {
  // A replica checks no foreign keys, so the order does not matter. Deleting a few rows is quicker than truncating.
  await db.execute(sql`do $$ declare name text; begin
    set local session_replication_role = replica;
    for name in select tablename from pg_tables where schemaname = 'public' loop
      execute format('delete from %I', name);
    end loop;
  end $$`);
}
