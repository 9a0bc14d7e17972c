import { findFund } from "#server/features/funds/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { FundTerms } from "#shared/api/fund-terms.ts";
import { invalidField, notFound } from "#shared/api/refusal.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";

/** Investors state their preferences per asset class, so terms without one cannot be compared. */
export type FitTerms = FundTerms & { assetClass: AssetClass };

/** Throws 404 unless `fundId` belongs to `clientId`, and 400 if the fund has no asset class. */
export async function requireFitTerms(db: Database, clientId: string, fundId: string): Promise<FitTerms> {
  const fund = await findFund(db, { managerId: clientId, fundId });
  if (!fund) throw notFound("fund", "fundId");

  const { assetClass } = fund.terms;
  if (!assetClass)
    throw invalidField("fundId", `${fund.name} has no terms to rank by. Give it at least an asset class.`);
  return { ...fund.terms, assetClass };
}
