import { packagePath } from "../package-path.ts";
import type { Settings } from "../settings.ts";
import type { OpenDatabase } from "./database.ts";
import { openEmbedded } from "./embedded.ts";
import { openServer } from "./server.ts";

/** Opens the database that the settings name, and brings its tables up to date. */
export function openDatabase({
  DATABASE_URL,
  DATA_DIR,
}: Pick<Settings, "DATABASE_URL" | "DATA_DIR">): Promise<OpenDatabase> {
  const migrations = { migrationsFolder: packagePath("migrations") };
  return DATABASE_URL ? openServer(DATABASE_URL, migrations) : openEmbedded(DATA_DIR, migrations);
}
