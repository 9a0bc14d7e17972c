import { type StoredInvestor, writeInvestors } from "#server/features/investors/public.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import type { Platform } from "#server/platform/platform.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";

export function investorMakers({ db }: Platform) {
  let count = 0;

  /** Through the real writer. Each is a US bank unless it says otherwise; with an `id`, it changes that investor. */
  async function investors(patches: InvestorPatch[]): Promise<StoredInvestor[]> {
    const filled = patches.map((patch) =>
      patch.id ? patch : { name: `Investor ${++count}`, type: "bank", country: "US", ...patch },
    );
    return (await writeInvestors(db, filled)).map((result) => {
      if (result.outcome === "invalid") throw new Error(`${result.field}: ${result.message}`);
      return result.after;
    });
  }

  return { investors, investor: async (patch: InvestorPatch = {}) => onlyRow(await investors([patch])) };
}
