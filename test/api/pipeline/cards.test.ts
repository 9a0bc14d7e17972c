import { describe, expect } from "vitest";

import { refusalOf, statusOf } from "#test/support/caller.ts";
import { folderWith } from "#test/support/lists.ts";
import { createPipeline } from "#test/support/pipeline.ts";
import { test } from "#test/support/portal.ts";

describe("adding cards", () => {
  test("a new card is in Target and owned by the user who added it", async ({ portal }) => {
    const { manager, getCard } = await createPipeline(portal);
    expect(await getCard()).toMatchObject({ stage: "target", ownerId: manager.user.id, amount: null, dueOn: null });
  });

  test("adding an investor again leaves its card unchanged", async ({ portal }) => {
    const { manager, fundId, investorId, getCard, updateCard } = await createPipeline(portal);
    await updateCard({ stage: "meeting", amount: 5 });

    const result = await manager.pipeline.addCards({ fundId, investors: [investorId] });

    expect(result).toEqual({ addedCount: 0, existingCount: 1 });
    expect(await getCard()).toMatchObject({ stage: "meeting", amount: 5 });
  });

  test("the board lists new cards in the order of the given ids", async ({ portal }) => {
    const { manager, fundId } = await createPipeline(portal);
    const investors = await portal.investors([
      { name: "Small", aum: 1 },
      { name: "Large", aum: 900 },
    ]);

    await manager.pipeline.addCards({ fundId, investors: investors.map(({ id }) => id) });

    const [targetColumn] = (await manager.pipeline.getBoard({ fundId })).columns;
    expect(targetColumn!.cards.map(({ investor }) => investor.name)).toEqual(["Small", "Large", "Alder"]);
  });

  test("a search adds all of its matches", async ({ portal }) => {
    const { manager, fundId } = await createPipeline(portal);
    await portal.investors([{ name: "Birch Pension" }, { name: "Cedar Pension" }, { name: "Elm Bank" }]);

    await manager.pipeline.addCards({ fundId, investors: { searchString: "pension" }, stage: "contacted" });

    const { cards } = await manager.pipeline.listCards({ fundId, stage: "contacted" });
    expect(cards.map(({ investor }) => investor.name)).toEqual(["Birch Pension", "Cedar Pension"]);
  });

  test("a favourite folder adds its investors", async ({ portal }) => {
    const { manager, fundId, getCard } = await createPipeline(portal);
    const [inFolder] = await portal.investors([{}, {}]);
    const folder = await folderWith(manager, [inFolder!]);

    const { addedCount } = await manager.pipeline.addCards({ fundId, investors: { favouriteFolderId: folder.id } });

    expect(addedCount).toBe(1);
    expect(await getCard(inFolder!.id)).toBeDefined();
  });
});

describe("updating a card", () => {
  test("a colleague reads the saved fields", async ({ portal }) => {
    const { fundId, updateCard, createColleague } = await createPipeline(portal);
    const colleague = await createColleague();
    const fields = {
      stage: "meeting",
      ownerId: colleague.user.id,
      amount: 2.5,
      nextStep: "Send the DDQ",
      dueOn: "2030-03-01",
    } as const;

    await updateCard(fields);

    expect((await colleague.pipeline.listCards({ fundId })).cards).toMatchObject([fields]);
  });

  test.for([
    { amount: 0 },
    { amount: -1 },
    { amount: 5_000_000 },
    { dueOn: "2030-02-30" },
    { nextStep: "x".repeat(256) },
  ])("invalid value %# is rejected with 400", async (changes, { portal }) => {
    const { updateCard } = await createPipeline(portal);
    expect(await statusOf(updateCard(changes))).toBe(400);
  });

  test("a change without its expected value is rejected with 400", async ({ portal }) => {
    const { manager, fundId, investorId } = await createPipeline(portal);
    const update = manager.pipeline.updateCard({ fundId, investorId, changes: { amount: 1 }, expected: {} });
    expect(await statusOf(update)).toBe(400);
  });

  test("a stale move is rejected with the colleague's name and the current stage", async ({ portal }) => {
    const { manager, fundId, investorId, createColleague } = await createPipeline(portal);
    const fromTarget = { fundId, investorId, expected: { stage: "target" } } as const;
    await (await createColleague()).pipeline.updateCard({ ...fromTarget, changes: { stage: "meeting" } });

    expect(await refusalOf(manager.pipeline.updateCard({ ...fromTarget, changes: { stage: "passed" } }))).toEqual({
      status: 409,
      error: "Tom Adeyemi has changed Alder meanwhile. Now it is in Meeting.",
    });
  });

  test("exactly one of two concurrent moves succeeds", async ({ portal }) => {
    const { manager, fundId, investorId } = await createPipeline(portal);
    const moves = (["meeting", "passed"] as const).map((stage) =>
      manager.pipeline.updateCard({ fundId, investorId, changes: { stage }, expected: { stage: "target" } }),
    );
    expect(new Set(await Promise.all(moves.map(statusOf)))).toEqual(new Set([200, 409]));
  });

  test("concurrent updates of different fields are both kept", async ({ portal }) => {
    const { manager, fundId, investorId, getCard } = await createPipeline(portal);
    await Promise.all([
      manager.pipeline.updateCard({ fundId, investorId, changes: { amount: 5 }, expected: { amount: null } }),
      manager.pipeline.updateCard({ fundId, investorId, changes: { nextStep: "Call" }, expected: { nextStep: "" } }),
    ]);
    expect(await getCard()).toMatchObject({ amount: 5, nextStep: "Call" });
  });

  test("updating a removed card reports the removal", async ({ portal }) => {
    const { manager, fundId, investorId } = await createPipeline(portal);
    await manager.pipeline.removeCards({ fundId, investorIdsByStage: { target: [investorId] } });

    const update = manager.pipeline.updateCard({ fundId, investorId, changes: {}, expected: {} });
    expect(await refusalOf(update)).toEqual({ status: 409, error: expect.stringContaining("removed") });
  });

  test("completing a step clears the step and its due date", async ({ portal }) => {
    const { manager, fundId, investorId, getCard, updateCard } = await createPipeline(portal);
    const step = { nextStep: "Call", dueOn: "2030-03-01" };
    await updateCard(step);

    await manager.pipeline.completeStep({ fundId, investorId, expected: step });

    expect(await getCard()).toMatchObject({ nextStep: "", dueOn: null });
  });
});

describe("owners", () => {
  test("only active discovery users of the client are listed", async ({ portal }) => {
    const { pipeline, user } = await portal.clientUser();
    await portal.user({ client: user.client, isSuspended: true });
    await portal.user({ client: user.client, canViewDiscovery: false });
    await portal.user();
    expect(await pipeline.listOwners()).toEqual({ owners: [{ id: user.id, name: user.name }] });
  });

  test("a user of another client is rejected as owner", async ({ portal }) => {
    const { updateCard } = await createPipeline(portal);
    const refusal = await refusalOf(updateCard({ ownerId: (await portal.user()).id }));
    expect(refusal).toMatchObject({ status: 400, fields: { ownerId: expect.any(String) } });
  });

  test("deleting the owner leaves the card without an owner", async ({ portal }) => {
    const { getCard, updateCard, createColleague } = await createPipeline(portal);
    const { user } = await createColleague();
    await updateCard({ ownerId: user.id });

    await (await portal.admin()).clients.removeUser({ clientId: user.clientId, userId: user.id });

    expect(await getCard()).toMatchObject({ ownerId: null, ownerName: null });
  });

  test("moving the owner to another client leaves the card without an owner", async ({ portal }) => {
    const { getCard, updateCard, createColleague } = await createPipeline(portal);
    const { user } = await createColleague();
    await updateCard({ ownerId: user.id });

    const otherClient = await portal.client();
    await (
      await portal.admin()
    ).clients.moveUser({ clientId: user.clientId, userId: user.id, newClientUuid: otherClient.id });

    expect(await getCard()).toMatchObject({ ownerId: null, ownerName: null });
  });
});

describe("batch operations", () => {
  test("a batch update changes only the selected cards", async ({ portal }) => {
    const { manager, fundId, addCard } = await createPipeline(portal);
    await addCard("Birch Pension", { stage: "meeting" });
    await addCard("Cedar Pension");
    const selection = await manager.pipeline.listCardIds({ fundId, search: "pension" });

    await manager.pipeline.updateCards({ fundId, ...selection, changes: { stage: "passed" } });

    const { cards } = await manager.pipeline.listCards({ fundId, sort: "name", order: "asc" });
    expect(cards.map(({ stage }) => stage)).toEqual(["target", "passed", "passed"]);
  });

  test("a batch with one stale card removes nothing", async ({ portal }) => {
    const { manager, fundId, investorId, addCard } = await createPipeline(portal);
    const moved = await addCard("Birch", { stage: "committed" });

    const removal = manager.pipeline.removeCards({ fundId, investorIdsByStage: { target: [investorId, moved.id] } });

    expect(await statusOf(removal)).toBe(409);
    expect((await manager.pipeline.listCards({ fundId })).total).toBe(2);
  });

  test("a batch cannot modify the card of a hidden investor", async ({ portal }) => {
    const { manager, fundId, investorId } = await createPipeline(portal);
    await portal.investor({ id: investorId, isArchived: true });
    const removal = manager.pipeline.removeCards({ fundId, investorIdsByStage: { target: [investorId] } });
    expect(await statusOf(removal)).toBe(409);
  });
});
