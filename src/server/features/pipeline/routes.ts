import { discoveryUser } from "#server/features/auth/public.ts";
import { requireVisibleInvestor } from "#server/features/investors/public.ts";
import { resolveSelection, type SearchIndex } from "#server/features/search/public.ts";

import { addCards, createCardLimitError } from "./add-cards.ts";
import { removeCards, removeHiddenCommitments, updateCards } from "./batch-operations.ts";
import { requireClientFund } from "./context.ts";
import { exportCards } from "./export-cards.ts";
import { partitionCards } from "./find-cards.ts";
import { getBoard, getInvestorIds, getTotals, listCardIds, listCards } from "./list-cards.ts";
import { listOwners } from "./owners.ts";
import { readInvestorCards } from "./read-cards.ts";
import { sortCards } from "./sort-cards.ts";
import { completeStep, updateCard } from "./update-card.ts";

const calls = discoveryUser.pipeline;

export const createPipelineRoutes = (index: SearchIndex) => ({
  getTotals: calls.getTotals.handler(async ({ input, context }) => {
    await requireClientFund(context, input.fundId);
    return getTotals(context, index, input.fundId);
  }),
  getBoard: calls.getBoard.handler(async ({ input, context }) => {
    await requireClientFund(context, input.fundId);
    return { columns: await getBoard(context, index, input) };
  }),
  listCards: calls.listCards.handler(async ({ input, context }) => {
    await requireClientFund(context, input.fundId);
    return listCards(context, index, input);
  }),
  listCardIds: calls.listCardIds.handler(async ({ input, context }) => {
    await requireClientFund(context, input.fundId);
    return { investorIdsByStage: await listCardIds(context, index, input) };
  }),
  exportCsv: calls.exportCsv.handler(async ({ input, context }) => {
    const fund = await requireClientFund(context, input.fundId);
    const { matches, hiddenCommitments } = await partitionCards(context, index, input);
    return exportCards(context, fund, getInvestorIds(sortCards(matches, input)), hiddenCommitments);
  }),
  listInvestorCards: calls.listInvestorCards.handler(async ({ input, context }) => {
    const investor = await requireVisibleInvestor(context.db, context.user, input.investorId);
    return { cards: await readInvestorCards(context, investor.id) };
  }),
  listOwners: calls.listOwners.handler(async ({ context }) => ({ owners: await listOwners(context) })),

  addCards: calls.addCards.handler(async ({ input, context }) =>
    addCards(context, input, await resolveSelection(context, index, input.investors, createCardLimitError)),
  ),
  updateCard: calls.updateCard.handler(async ({ input, context }) => {
    const investor = await requireVisibleInvestor(context.db, context.user, input.investorId);
    await updateCard(context, { ...input, investorId: investor.id });
  }),
  completeStep: calls.completeStep.handler(async ({ input, context }) => {
    const investor = await requireVisibleInvestor(context.db, context.user, input.investorId);
    await completeStep(context, { ...input, investorId: investor.id });
  }),
  updateCards: calls.updateCards.handler(({ input, context }) => updateCards(context, index, input)),
  removeCards: calls.removeCards.handler(({ input, context }) => removeCards(context, index, input)),
  removeHiddenCommitments: calls.removeHiddenCommitments.handler(async ({ input, context }) => {
    await requireClientFund(context, input.fundId);
    await removeHiddenCommitments(context, index, input);
  }),
});
