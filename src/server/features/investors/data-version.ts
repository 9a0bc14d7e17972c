import { type Database, onlyRow, type Transaction } from "#server/platform/database/database.ts";
import { defineStatement } from "#server/platform/database/prepared-statements.ts";

import { dataVersion } from "./tables.ts";

const getVersionStatement = defineStatement("read_data_version", (db) => db.select().from(dataVersion));

/** Rises with each transaction that changes investors. It is 0 before the first. */
export async function readDataVersion(db: Database): Promise<number> {
  const [row] = await getVersionStatement(db).execute();
  return row?.version ?? 0;
}

/** Reads the version, and makes every other writer wait until this transaction ends. */
export async function lockDataVersion(tx: Transaction): Promise<number> {
  const rows = await tx
    .insert(dataVersion)
    .values({ version: 0 })
    .onConflictDoUpdate({ target: dataVersion.isOnlyRow, set: { version: dataVersion.version } })
    .returning();
  return onlyRow(rows).version;
}
