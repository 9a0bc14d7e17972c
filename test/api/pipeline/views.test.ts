import { expect } from "vitest";

import type { PipelineCard } from "#shared/api/pipeline.ts";
import { createPipeline, downloadPipelineCsv } from "#test/support/pipeline.ts";
import { test } from "#test/support/portal.ts";

const getNames = (cards: PipelineCard[]) => cards.map(({ investor }) => investor.name);

test("totals sum each stage without floating-point error", async ({ portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Birch", { stage: "committed", amount: 0.1 });
  await addCard("Cedar", { stage: "committed", amount: 0.2 });

  const { stages } = await manager.pipeline.getTotals({ fundId });

  expect(stages.filter(({ count }) => count > 0)).toEqual([
    { stage: "target", count: 1, amount: 0 },
    { stage: "committed", count: 2, amount: 0.3 },
  ]);
});

test("a board column returns its most recently moved cards and counts all of them", async ({ portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Birch");
  await addCard("Cedar");

  const [targetColumn] = (await manager.pipeline.getBoard({ fundId, limit: 2 })).columns;

  expect(getNames(targetColumn!.cards)).toEqual(["Cedar", "Birch"]);
  expect(targetColumn!.count).toBe(3);
});

test.for([
  { sort: "name", order: "desc", expected: ["Fir", "Épicéa", "Alder"] },
  { sort: "stage", order: "asc", expected: ["Alder", "Fir", "Épicéa"] },
  { sort: "amount", order: "desc", expected: ["Fir", "Épicéa", "Alder"] },
  { sort: "dueOn", order: "asc", expected: ["Épicéa", "Fir", "Alder"] },
  { sort: "owner", order: "asc", expected: ["Alder", "Fir", "Épicéa"] },
] as const)("the table sorts by $sort $order with empty values last", async ({ sort, order, expected }, { portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Épicéa", { stage: "committed", amount: 9, dueOn: "2030-01-01", ownerId: null });
  await addCard("Fir", { stage: "meeting", amount: 10, dueOn: "2030-02-01" });

  expect(getNames((await manager.pipeline.listCards({ fundId, sort, order })).cards)).toEqual(expected);
});

test("the table sorts owners alphabetically", async ({ portal }) => {
  const { manager, fundId, addCard, updateCard } = await createPipeline(portal);
  const createOwner = async (name: string) => (await portal.clientUser({ client: manager.user.client, name })).user.id;
  await updateCard({ ownerId: await createOwner("Zoe") });
  await addCard("Birch", { ownerId: await createOwner("Émile") });

  const { cards } = await manager.pipeline.listCards({ fundId, sort: "owner", order: "asc" });

  expect(cards.map(({ ownerName }) => ownerName)).toEqual(["Émile", "Zoe"]);
});

test("the search ignores case and accents", async ({ portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Société Générale");
  expect(getNames((await manager.pipeline.listCards({ fundId, search: "GENERALE soc" })).cards)).toEqual([
    "Société Générale",
  ]);
});

test("the owner filter matches one user, or cards without an owner", async ({ portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Birch", { ownerId: null });

  expect(getNames((await manager.pipeline.listCards({ fundId, owner: manager.user.id })).cards)).toEqual(["Alder"]);
  expect(getNames((await manager.pipeline.listCards({ fundId, owner: "none" })).cards)).toEqual(["Birch"]);
});

test("a page reports the count and amount of all matches", async ({ portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Birch", { amount: 2 });
  await addCard("Cedar", { amount: 3 });

  const page = await manager.pipeline.listCards({ fundId, offset: 1, limit: 1 });

  expect(page).toMatchObject({ cards: [{ investor: { name: "Birch" } }], total: 3, amount: 5 });
});

test("the CSV has the order of the table", async ({ portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Birch", { amount: 3 });
  await addCard("Cedar", { amount: 2 });

  const rows = await downloadPipelineCsv(manager, fundId, "?sort=amount&order=desc");

  expect(rows.map((row) => row.Investor)).toEqual(["Birch", "Cedar", "Alder"]);
});

test("the CSV contains the fields of the filtered cards", async ({ portal }) => {
  const { manager, fundId, addCard } = await createPipeline(portal);
  await addCard("Birch, Inc.", { stage: "due_diligence", amount: 2.5, nextStep: "Call", dueOn: "2030-03-01" });

  expect(await downloadPipelineCsv(manager, fundId, "?stage=due_diligence")).toMatchObject([
    {
      Investor: "Birch, Inc.",
      Stage: "Due diligence",
      Owner: manager.user.name,
      "Amount ($m)": "2.5",
      "Next step": "Call",
      "Due date": "2030-03-01",
    },
  ]);
});

test("the CSV escapes spreadsheet formulas", async ({ portal }) => {
  const { manager, fundId, updateCard } = await createPipeline(portal);
  await updateCard({ nextStep: "=1+1" });
  expect(await downloadPipelineCsv(manager, fundId)).toMatchObject([{ "Next step": "'=1+1" }]);
});
