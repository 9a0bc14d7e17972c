import { sql } from "drizzle-orm";
import { setTimeout as sleep } from "node:timers/promises";
import { expect, test as base } from "vitest";

import type { Database } from "#server/platform/database/database.ts";
import { openDatabase } from "#server/platform/database/open.ts";
import { IDLE_TRANSACTION_TIMEOUT_MS } from "#server/platform/database/stall-guard.ts";
import { toUnavailableError } from "#server/platform/dependency-errors.ts";
import { jobs } from "#server/platform/jobs/tables.ts";
import { createStorage } from "#test/support/database.ts";

const test = base.extend<{ db: Database }>({
  db: async ({}, use) => {
    const storage = await createStorage("");
    const { db, close } = await openDatabase(storage.env);
    await use(db);
    await close();
    await storage.remove();
  },
});

const insertJob = (db: Database) => db.insert(jobs).values({ name: "job", payload: {} }).execute();

test("a transaction that awaits the outer db fails with an error that names the cause", async ({ db }) => {
  const error = await db.transaction(() => insertJob(db)).catch(toUnavailableError);
  expect(error).toMatchObject({ message: expect.stringContaining("outer db") });
});

test("a transaction that awaits another on the outer db writes nothing", async ({ db }) => {
  const transaction = db.transaction(async (tx) => {
    await insertJob(tx);
    await db.transaction(insertJob);
  });
  await expect(transaction).rejects.toThrow("outer db");
  expect(await db.$count(jobs)).toBe(0);
});

test("a query waits for an active transaction that outlasts the idle timeout", async ({ db }) => {
  let waitingInsert: Promise<unknown> | undefined;
  await db.transaction(async (tx) => {
    waitingInsert = insertJob(db);
    for (let statementCount = 0; statementCount < 12; statementCount++) {
      await sleep(IDLE_TRANSACTION_TIMEOUT_MS / 10);
      await tx.execute(sql`select 1`);
    }
  });
  await waitingInsert;
  expect(await db.$count(jobs)).toBe(1);
});
