import type { Settings } from "../settings.ts";
import type { OpenDatabase } from "./database.ts";
import { openEmbedded } from "./embedded.ts";
import { isNewerSchema, MIGRATIONS, readSchemaVersion } from "./migrations.ts";
import { openServer } from "./server.ts";

/** Opens the database that the settings name, and applies the pending migrations. */
export async function openDatabase({
  DATABASE_URL,
  DATA_DIR,
}: Pick<Settings, "DATABASE_URL" | "DATA_DIR">): Promise<OpenDatabase> {
  const database = await (DATABASE_URL ? openServer(DATABASE_URL, MIGRATIONS) : openEmbedded(DATA_DIR, MIGRATIONS));
  // No migration is pending on a newer schema, so opening it has changed nothing.
  if (isNewerSchema(await readSchemaVersion(database.db), MIGRATIONS)) {
    await database.close();
    throw new Error("The database was written by a newer release. Install that release or a later one.");
  }
  return database;
}
