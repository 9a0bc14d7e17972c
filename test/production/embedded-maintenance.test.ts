import type { PGlite } from "@electric-sql/pglite";
import { join } from "node:path";
import { expect, test as base } from "vitest";

import { openEmbeddedClient } from "#server/platform/database/embedded-client.ts";
import { runMaintenance } from "#server/platform/database/maintenance.ts";
import { createStorage } from "#test/support/database.ts";

const ROW_COUNT = 10_000;

const test = base.extend<{ client: PGlite }>({
  client: async ({}, use) => {
    const storage = await createStorage("");
    const client = await openEmbeddedClient(join(storage.env.DATA_DIR, "database"));
    await client.exec(`create table numbers as select generate_series(1, ${ROW_COUNT}) as value`);
    await use(client);
    await client.close();
    await storage.remove();
  },
});

async function queryNumber(client: PGlite, query: string) {
  const { rows } = await client.query<unknown[]>(query, [], { rowMode: "array" });
  return Number(rows[0]![0]);
}

async function flushStatisticsAndMaintain(client: PGlite) {
  // PostgreSQL otherwise publishes its row counters at most once a second.
  await client.exec("select pg_stat_force_next_flush()");
  await runMaintenance(client);
}

test("maintenance gives the planner the row count of a loaded table", async ({ client }) => {
  await flushStatisticsAndMaintain(client);
  expect(await queryNumber(client, "select reltuples from pg_class where relname = 'numbers'")).toBe(ROW_COUNT);
});

test.for(["vacuum", "analyze"])(
  "maintenance runs %s once on a table that then stays unchanged",
  async (command, { client }) => {
    await flushStatisticsAndMaintain(client);
    await flushStatisticsAndMaintain(client);
    expect(await queryNumber(client, `select pg_stat_get_${command}_count('numbers'::regclass)`)).toBe(1);
  },
);

test("maintenance lets a table reuse the space of its dead rows", async ({ client }) => {
  const getTableBytes = () => queryNumber(client, "select pg_relation_size('numbers')");
  const initialBytes = await getTableBytes();
  for (let round = 0; round < 6; round++) {
    await client.exec("update numbers set value = value + 1");
    await flushStatisticsAndMaintain(client);
  }
  expect(await getTableBytes()).toBeLessThan(3 * initialBytes);
});

test("maintenance moves the start of crash recovery past earlier writes", async ({ client }) => {
  const writtenPosition = await queryNumber(client, "select pg_current_wal_lsn() - '0/0'");
  await flushStatisticsAndMaintain(client);
  const redoPosition = await queryNumber(client, "select redo_lsn - '0/0' from pg_control_checkpoint()");
  expect(redoPosition).toBeGreaterThanOrEqual(writtenPosition);
});
