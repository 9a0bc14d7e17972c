import type { FundTerms } from "#shared/api/fund-terms.ts";

import type { SignedIn } from "./accounts.ts";

/** Creates a fund of `owner`'s client and returns its path parameters. */
export async function createFundWithTerms(owner: SignedIn, terms: Partial<FundTerms>, name = "Macro Fund") {
  const managerId = owner.user.clientId;
  const { id: fundId } = await owner.funds.create({ managerId, name });
  await owner.fundTerms.save({ managerId, fundId, ...terms });
  return { managerId, fundId };
}
