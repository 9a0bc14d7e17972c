import { sumBy } from "es-toolkit";
import { randomUUID } from "node:crypto";
import { expect } from "vitest";

import { getPipelineCsvPath } from "#shared/api/pipeline.ts";
import { makeFund } from "#test/support/data-room.ts";
import type { Probes, Scene } from "#test/support/leaks.ts";

export default async function ({ portal, caller, investors }: Scene): Promise<Probes> {
  const { pipeline, guestLinks, followUps, timeline } = caller;
  const dataRoom = await makeFund(portal, { manager: caller, name: "Pipeline Fund" });
  const { managerId, fundId } = dataRoom.fund;
  const investorIds = investors.map(({ id }) => id);
  const guest = await dataRoom.guest();
  await guest.guestRequests.sendTask({ ...dataRoom.fund, message: "Request Conference Call" });
  await pipeline.addCards({ fundId, investors: investorIds });
  for (const { id: investorId, name } of investors) {
    await guestLinks.linkGuest({ investorId, guestId: guest.id });
    await pipeline.updateCard({
      fundId,
      investorId,
      changes: { stage: "meeting", amount: 1, nextStep: `Call ${name}`, dueOn: "2020-01-01" },
      expected: { stage: "target", amount: null, nextStep: "", dueOn: null },
    });
  }

  return {
    getBoard: () => pipeline.getBoard({ fundId }),
    listCards: () => pipeline.listCards({ fundId }),
    listCardIds: () => pipeline.listCardIds({ fundId }),
    exportCsv: async () => (await caller.fetch(getPipelineCsvPath(fundId))).text(),
    listInvestorCards: () => investorIds.map((investorId) => pipeline.listInvestorCards({ investorId })),
    listTimeline: () => investorIds.map((investorId) => timeline.list({ investorId })),
    listFollowUps: () => followUps.list({ fundId }),
    // A conflict message names the investor and its next step.
    updateStaleCard: () =>
      investorIds.map((investorId) =>
        pipeline.updateCard({ fundId, investorId, changes: {}, expected: { nextStep: "" } }).catch(String),
      ),
    getTotals: async ({ visible }) => {
      const { stages } = await pipeline.getTotals({ fundId });
      expect(sumBy(stages, ({ amount }) => amount)).toBe(visible.length);
    },
    addCards: async ({ visible }) => {
      const emptyFund = await caller.funds.create({ managerId, name: randomUUID() });
      const { addedCount } = await pipeline.addCards({ fundId: emptyFund.id, investors: investorIds });
      expect(addedCount).toBe(visible.length);
    },
  };
}
