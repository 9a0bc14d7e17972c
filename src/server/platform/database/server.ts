import type { MigrationConfig } from "drizzle-orm/migrator";
import { drizzle } from "drizzle-orm/node-postgres";
import { migrate } from "drizzle-orm/node-postgres/migrator";
import pg from "pg";

import { type Database, onlyRow, type OpenDatabase } from "./database.ts";
import { createDatabaseUnavailableError } from "./errors.ts";

const CONNECT_TIMEOUT_MS = 10_000;
const KEEPALIVE_DELAY_MS = 10_000;
const MIN_MAJOR_VERSION = 15;

// The driver parses ISO dates only. With the keepalives, the server frees the locks of a host that has vanished
// within a minute, where the system default takes two hours. LZ4, if the server was built with it, compresses long
// values several times faster than the default method.
const SESSION_SETTINGS = `
  set datestyle = 'ISO';
  set timezone = 'UTC';
  set tcp_keepalives_idle = 30;
  set tcp_keepalives_interval = 10;
  set tcp_keepalives_count = 3;
  select set_config(name, 'lz4', false) from pg_settings
    where name = 'default_toast_compression' and source = 'default' and 'lz4' = any(enumvals)`;

export async function openServer(connectionString: string, migrations: MigrationConfig): Promise<OpenDatabase> {
  const pool = createPool(connectionString);
  const client = await pool.connect().catch((cause: unknown) => {
    throw new Error("PostgreSQL could not be reached. Check DATABASE_URL, and that the server runs.", { cause });
  });
  try {
    await requireSupportedServer(client);
    // Serialises processes that start together. The lock is released with the connection.
    await client.query("select pg_advisory_lock(hashtext('investor-portal migrations'))");
    await migrate(drizzle({ client }), migrations);
  } finally {
    client.release(true);
  }
  return { db: createPooledDatabase(pool), close: () => pool.end() };
}

function createPool(connectionString: string): pg.Pool {
  // An `error` event with no listener ends the process. The running query rejects anyway, and the pool reconnects.
  const ignoreError = () => undefined;
  const pool = new pg.Pool({
    connectionString,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    keepAlive: true,
    keepAliveInitialDelayMillis: KEEPALIVE_DELAY_MS,
    // oxlint-disable-next-line typescript/no-misused-promises -- pg awaits this hook, but its type says void.
    onConnect: (client) => client.on("error", ignoreError).query(SESSION_SETTINGS),
  });
  return pool.on("error", ignoreError);
}

function createPooledDatabase(pool: pg.Pool): Database {
  const db = drizzle({ client: pool, casing: "snake_case" });
  // Drizzle 0.45 never releases a connection whose BEGIN fails, so outages would exhaust the pool.
  db.transaction = async (callback, config) => {
    const client = await pool.connect().catch((cause: unknown) => {
      throw createDatabaseUnavailableError(cause);
    });
    try {
      return await drizzle({ client, casing: "snake_case" }).transaction(callback, config);
    } finally {
      client.release();
    }
  };
  return db;
}

async function requireSupportedServer(client: pg.PoolClient): Promise<void> {
  const { rows } = await client.query<{ majorVersion: number; encoding: string; hasIcu: boolean }>(`
    select current_setting('server_version_num')::int / 10000 as "majorVersion",
      current_setting('server_encoding') as encoding,
      exists (select from pg_collation where collname = 'und-x-icu') as "hasIcu"`);
  const { majorVersion, encoding, hasIcu } = onlyRow(rows);
  if (majorVersion < MIN_MAJOR_VERSION)
    throw new Error(`DATABASE_URL names PostgreSQL ${majorVersion}. Use version ${MIN_MAJOR_VERSION} or later.`);
  if (encoding !== "UTF8")
    throw new Error(`DATABASE_URL names a database with encoding ${encoding}. Create one with encoding UTF8.`);
  if (!hasIcu) throw new Error("DATABASE_URL names a server without ICU collations. Use a build that includes ICU.");
}
