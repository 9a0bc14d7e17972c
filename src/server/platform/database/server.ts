import type { MigrationConfig } from "drizzle-orm/migrator";
import { drizzle } from "drizzle-orm/node-postgres";
import { migrate } from "drizzle-orm/node-postgres/migrator";
import pg from "pg";

import type { OpenDatabase } from "./database.ts";

export async function openServer(connectionString: string, migrations: MigrationConfig): Promise<OpenDatabase> {
  const pool = new pg.Pool({ connectionString, connectionTimeoutMillis: 10_000 });
  // Unheard, a dropped connection would end the process. The query in hand fails, and the pool connects anew.
  pool.on("error", () => undefined).on("connect", (client) => client.on("error", () => undefined));

  const client = await pool.connect().catch((cause: unknown) => {
    throw new Error("PostgreSQL could not be reached. Check DATABASE_URL, and that the server runs.", { cause });
  });
  try {
    // Processes that start together take turns. The lock ends with the connection.
    await client.query("select pg_advisory_lock(hashtext('investor-portal migrations'))");
    await migrate(drizzle({ client }), migrations);
  } finally {
    client.release(true);
  }
  return { db: drizzle({ client: pool, casing: "snake_case" }), close: () => pool.end() };
}
