import { randomUUID } from "node:crypto";
import { rename, rm, stat, writeFile } from "node:fs/promises";

import type { Database } from "#server/platform/database/database.ts";

import { investorsCsv } from "./investors-csv.ts";
import { readAllInvestors } from "./read-all-investors.ts";

/** The file takes its name only once it is whole, so a failure leaves an earlier export as it was. */
export async function exportToFile(db: Database, path: string): Promise<void> {
  const present = await stat(path).catch(() => undefined);
  if (present && !present.isFile()) throw new Error(`${path} is not a file. Name the CSV file to write.`);

  const draft = `${path}.${randomUUID()}.part`;
  try {
    await writeFile(draft, investorsCsv(readAllInvestors(db)), { mode: 0o600, flush: true });
    await rename(draft, path);
  } catch (cause) {
    await rm(draft, { force: true });
    if (!(cause instanceof Error && "syscall" in cause)) throw cause;
    throw new Error(`${path} could not be written. Check that its folder is there, has room, and is yours.`, { cause });
  }
}
