import { PGlite } from "@electric-sql/pglite";
import { existsSync } from "node:fs";
import { join } from "node:path";
import pg from "pg";
import { expect } from "vitest";

import type { Installation } from "./installation.ts";
import type { RunningCommand } from "./processes.ts";

/** Returns the SQL that creates a trigger. Its function must run the PL/pgSQL statements in `pauseSql`. */
type TriggerBuilder = (pauseSql: string) => string;

/** Pauses in the transaction that inserts the investor called `investorName`. */
export const pauseAtInvestor =
  (investorName: string): TriggerBuilder =>
  (pauseSql) =>
    `
    create function pause() returns trigger language plpgsql as $$ begin ${pauseSql} return new; end $$;
    create trigger pause after insert on investors
      for each row when (new.name = '${investorName}') execute function pause()`;

/** Empties the database, then pauses the next migration after it has created its tables. */
export const pauseInMigration: TriggerBuilder = (pauseSql) => `
  drop schema if exists public, drizzle cascade;
  create schema public;
  create function pause() returns event_trigger language plpgsql as $$ begin ${pauseSql} end $$;
  create event trigger pause on ddl_command_end when tag in ('CREATE INDEX') execute function pause()`;

/**
 * Sets a one-time breakpoint in the database, so that a crash hits an exact statement whatever the machine's speed.
 * The returned function waits until the breakpoint is reached, then sends SIGKILL to `command`.
 */
export function setBreakpoint({ env }: Installation, buildTrigger: TriggerBuilder) {
  if (env.DATABASE_URL) return setServerBreakpoint(env.DATABASE_URL, buildTrigger);
  return setEmbeddedBreakpoint(join(env.DATA_DIR, "database"), buildTrigger);
}

/** The trigger waits for an advisory lock that the test holds. */
async function setServerBreakpoint(databaseUrl: string, buildTrigger: TriggerBuilder) {
  const client = new pg.Client(databaseUrl);
  await client.connect();
  await client.query("select pg_advisory_lock(1)");
  await client.query(buildTrigger("perform pg_advisory_xact_lock(1);"));
  const countBlockedSessions = async () =>
    (await client.query("select from pg_stat_activity where pg_backend_pid() = any(pg_blocking_pids(pid))")).rowCount;

  return async (command: RunningCommand) => {
    try {
      await expect.poll(countBlockedSessions).toBe(1);
      await command.stop("SIGKILL");
    } finally {
      await client.end();
    }
  };
}

/** The trigger writes a marker file and then loops, as no second connection can hold a lock. */
async function setEmbeddedBreakpoint(clusterDirectory: string, buildTrigger: TriggerBuilder) {
  const client = await PGlite.create(clusterDirectory);
  await client.exec(
    buildTrigger(`
      if (pg_stat_file('paused', true)).size is null then
        execute format('copy (select 1) to %L', current_setting('data_directory') || '/paused');
        loop end loop;
      end if;`),
  );
  await client.close();

  return async (command: RunningCommand) => {
    await expect.poll(() => existsSync(join(clusterDirectory, "paused"))).toBe(true);
    await command.stop("SIGKILL");
  };
}
