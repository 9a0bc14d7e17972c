import { sql } from "drizzle-orm";

import type { Transaction } from "#server/platform/database/database.ts";

const PARAMETERS = {
  statement_timeout: 0,
  lock_timeout: 0,
  idle_in_transaction_session_timeout: 0,
  // Below 1, floating-point values are rounded on output.
  extra_float_digits: 1,
};

/** Overrides the server parameters that would abort or corrupt a dump or a load, as `pg_dump` does. */
export async function configureTransaction(tx: Transaction): Promise<void> {
  for (const [name, value] of Object.entries(PARAMETERS)) await tx.execute(sql.raw(`set local ${name} = ${value}`));
}
