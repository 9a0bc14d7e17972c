import { InvestorIndex } from "#server/features/search/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";

/** Indexes each investor with another's data first, so that a stale entry fails the comparison with an oracle. */
export function buildEditedIndex(investors: Investor[]): InvestorIndex {
  const index = new InvestorIndex();
  investors.forEach(({ id }, investorIndex) => index.put({ ...investors.at(investorIndex - 1)!, id }));
  investors.forEach((investor) => index.put(investor));
  return index;
}
