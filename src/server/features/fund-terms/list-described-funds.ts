import { eq } from "drizzle-orm";

import { funds } from "#server/features/funds/tables.ts";
import { alphabetically, type Database } from "#server/platform/database/database.ts";
import type { DescribedFund } from "#shared/api/fund-terms.ts";

export const listDescribedFunds = (db: Database, clientId: string): Promise<DescribedFund[]> =>
  db
    .select({ id: funds.id, name: funds.name, terms: funds.terms })
    .from(funds)
    .where(eq(funds.clientId, clientId))
    .orderBy(alphabetically(funds.name));
