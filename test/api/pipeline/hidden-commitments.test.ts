import { expect } from "vitest";

import { statusOf } from "#test/support/caller.ts";
import { createPipeline, downloadPipelineCsv } from "#test/support/pipeline.ts";
import { type Portal, test } from "#test/support/portal.ts";

/** Alder is visible and has committed 10. Birch has committed 5 and Cedar is in Meeting at 3; both are archived. */
async function createPipelineWithArchivedInvestors(portal: Portal) {
  const pipeline = await createPipeline(portal);
  await pipeline.updateCard({ stage: "committed", amount: 10 });
  const birch = await pipeline.addCard("Birch", { stage: "committed", amount: 5, nextStep: "Call Birch" });
  const cedar = await pipeline.addCard("Cedar", { stage: "meeting", amount: 3 });
  await portal.investors([birch, cedar].map(({ id }) => ({ id, isArchived: true })));
  return pipeline;
}

test("the totals include an archived investor's card only if it is in Committed", async ({ portal }) => {
  const { manager, fundId } = await createPipelineWithArchivedInvestors(portal);

  const { stages, hiddenCommitments } = await manager.pipeline.getTotals({ fundId });

  expect(stages.filter(({ count }) => count > 0)).toEqual([{ stage: "committed", count: 2, amount: 15 }]);
  expect(hiddenCommitments).toEqual({ count: 1, amount: 5 });
});

test("the totals include the commitment of an investor that is no longer entitled", async ({ portal }) => {
  const { manager, fundId, investorId, updateCard } = await createPipeline(portal);
  await updateCard({ stage: "committed", amount: 10 });
  await portal.investor({ id: investorId, type: null });

  const { stages, hiddenCommitments } = await manager.pipeline.getTotals({ fundId });

  expect(stages).toContainEqual({ stage: "committed", count: 1, amount: 10 });
  expect(hiddenCommitments).toEqual({ count: 1, amount: 10 });
});

test("the CSV row of a hidden commitment has only its stage and amount", async ({ portal }) => {
  const { manager, fundId } = await createPipelineWithArchivedInvestors(portal);

  const rows = await downloadPipelineCsv(manager, fundId);

  expect(rows).toHaveLength(2);
  expect(Object.values(rows[1]!).filter(Boolean)).toEqual(["Investor no longer available", "Committed", "5"]);
});

test.for(["?search=birch", "?stage=meeting", "?owner=none"])(
  "the CSV for %s omits the hidden commitment",
  async (queryString, { portal }) => {
    const { manager, fundId } = await createPipelineWithArchivedInvestors(portal);
    expect(await downloadPipelineCsv(manager, fundId, queryString)).toEqual([]);
  },
);

test("removing the hidden commitments keeps the visible ones", async ({ portal }) => {
  const { manager, fundId } = await createPipelineWithArchivedInvestors(portal);

  await manager.pipeline.removeHiddenCommitments({ fundId, expectedCount: 1 });

  const { stages } = await manager.pipeline.getTotals({ fundId });
  expect(stages).toContainEqual({ stage: "committed", count: 1, amount: 10 });
});

test("a removal with a stale count is rejected with 409", async ({ portal }) => {
  const { manager, fundId } = await createPipelineWithArchivedInvestors(portal);
  expect(await statusOf(manager.pipeline.removeHiddenCommitments({ fundId, expectedCount: 2 }))).toBe(409);
});
