import { expect } from "vitest";

import { statusOf } from "#test/support/caller.ts";
import { createFundWithTerms } from "#test/support/fund-terms.ts";
import type { Probes, Scene } from "#test/support/leaks.ts";

export default async function ({ caller, investors }: Scene): Promise<Probes> {
  const { fundId } = await createFundWithTerms(caller, { assetClass: "hedge_fund" }, "Fit probe fund");
  return {
    ranking: async () => {
      const response = await caller.search.investors({ fundId });
      const { assetClasses } = await caller.account.me();
      // Any other verdict would reveal whether an investor is in the locked class.
      if (assetClasses.length > 0 && !assetClasses.includes("hedge_fund"))
        expect(response.fitReasons!.filter(({ verdict }) => verdict !== "unknown")).toEqual([]);
      return response;
    },
    trip: async ({ visible }) => {
      const response = await caller.search.investors({ fundId, near: { city: "Basel, Switzerland", radiusKm: 50 } });
      expect(response.total).toBe(visible.length);
      return response;
    },
    // The response has no id or marked word, so only its status can reveal a hidden investor.
    profileFit: ({ visible }) =>
      investors.map(async (investor) => {
        const status = await statusOf(caller.search.fit({ uuid: investor.id, fundId }));
        expect(status).toBe(visible.includes(investor) ? 200 : 404);
      }),
  };
}
