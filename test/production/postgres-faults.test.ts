import { sql } from "drizzle-orm";
import { randomUUID } from "node:crypto";
import { expect, onTestFinished } from "vitest";

import { openDatabase } from "#server/platform/database/open.ts";
import { jobs } from "#server/platform/jobs/tables.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { startFaultProxy } from "#test/support/fault-proxy.ts";
import { type PostgresCluster, startPostgresCluster } from "#test/support/postgres-cluster.ts";
import { test as base } from "#test/support/production.ts";
import { listNoteIds, seedAndServe, startWritingNotes } from "#test/support/seed-installation.ts";

const POOL_SIZE = 10;

interface Fixtures {
  cluster: PostgresCluster;
  serveDatabase: (databaseUrl: string) => ReturnType<typeof seedAndServe>;
}

const test = base.extend<Fixtures>({
  cluster: async ({}, use) => {
    const cluster = await startPostgresCluster();
    await use(cluster);
    await cluster.remove();
  },
  serveDatabase: ({ createInstallation }, use) =>
    use(async (DATABASE_URL) => seedAndServe(await createInstallation(), { DATABASE_URL, SECRET_KEY: randomUUID() })),
});

async function connectToDatabase(DATABASE_URL: string) {
  const { db, close } = await openDatabase({ DATABASE_URL, DATA_DIR: "" });
  onTestFinished(close);
  return db;
}

test("a request gets a 503 that names the database while PostgreSQL is down", async ({ cluster, serveDatabase }) => {
  const { user } = await serveDatabase(cluster.url);
  await cluster.crash();
  expect(await refusalOf(user.search.investors({}))).toEqual({
    status: 503,
    error: expect.stringContaining("database is not available"),
  });
});

test("the health call follows PostgreSQL down and up", async ({ cluster, serveDatabase }) => {
  const { user } = await serveDatabase(cluster.url);
  await cluster.crash();
  expect(await statusOf(user.system.health())).toBe(503);
  await cluster.start();
  expect(await user.system.health()).toEqual({ status: "ok" });
});

test("the health call returns 503 while PostgreSQL hangs", async ({ cluster, serveDatabase }) => {
  const proxy = await startFaultProxy(cluster.url);
  const { user } = await serveDatabase(proxy.url);
  proxy.setMode("hang");
  expect(await statusOf(user.system.health())).toBe(503);
});

test("after PostgreSQL crashes, the same process serves every confirmed write", async ({ cluster, serveDatabase }) => {
  const { user, investorId } = await serveDatabase(cluster.url);
  const { confirmedIds, stopped } = startWritingNotes(user, investorId);
  await expect.poll(() => confirmedIds.length).toBeGreaterThan(20);
  await cluster.crash();
  await stopped;

  await cluster.start();
  expect(await listNoteIds(user, investorId)).toEqual(expect.arrayContaining(confirmedIds));
});

test("connections that fail at BEGIN do not exhaust the pool", async ({ cluster }) => {
  const proxy = await startFaultProxy(cluster.url);
  const db = await connectToDatabase(proxy.url);
  const runTransaction = () => db.transaction((tx) => tx.execute(sql`select 1 as one`));

  for (let failureCount = 0; failureCount < POOL_SIZE; failureCount++) {
    await runTransaction();
    proxy.setMode("reset");
    await expect(runTransaction()).rejects.toThrow("begin");
    proxy.setMode("forward");
  }
  expect((await runTransaction()).rows).toEqual([{ one: 1 }]);
});

test("timestamps round-trip on a server with another date style and time zone", async ({ cluster }) => {
  const adminDb = await connectToDatabase(cluster.url);
  await adminDb.execute(sql`alter database postgres set datestyle = 'SQL, DMY'`);
  await adminDb.execute(sql`alter database postgres set timezone = 'Asia/Kolkata'`);

  const db = await connectToDatabase(cluster.url);
  const dueAt = new Date("2026-03-04T23:30:00Z");
  expect(await db.insert(jobs).values({ name: "job", payload: {}, dueAt }).returning()).toMatchObject([{ dueAt }]);
});

test("a database that is not UTF-8 is refused", async ({ cluster }) => {
  const adminDb = await connectToDatabase(cluster.url);
  await adminDb.execute(sql`create database latin template template0 encoding 'LATIN1' locale 'C'`);
  await expect(connectToDatabase(new URL("latin", cluster.url).href)).rejects.toThrow("encoding LATIN1");
});
