import { describe, expect } from "vitest";

import { acknowledgements } from "#server/features/follow-ups/tables.ts";
import { guestLinks } from "#server/features/guest-links/tables.ts";
import { cardEvents, cards } from "#server/features/pipeline/tables.ts";
import { makeFund } from "#test/support/data-room.ts";
import { everythingStored, importText } from "#test/support/import-files.ts";
import { CONTACT, createPipeline } from "#test/support/pipeline.ts";
import { test } from "#test/support/portal.ts";

describe("merging investors", () => {
  test("moves the duplicate's card and events to the kept investor", async ({ portal }) => {
    const { manager, addCard, getCard } = await createPipeline(portal);
    const [kept, duplicate] = [await portal.investor(), await addCard("Birch Ltd", { stage: "meeting" })];

    await (await portal.staff()).duplicates.merge({ kept, duplicate });

    expect(await getCard(kept.id)).toMatchObject({ stage: "meeting" });
    expect((await manager.timeline.list({ investorId: kept.id })).entries).toMatchObject([
      { kind: "moved" },
      { kind: "added" },
    ]);
  });

  test.for([
    { olderStage: "committed", newerStage: "passed", expectedStage: "committed" },
    { olderStage: "contacted", newerStage: "target", expectedStage: "contacted" },
    { olderStage: "meeting", newerStage: "passed", expectedStage: "passed" },
  ] as const)(
    "keeps $expectedStage of an older $olderStage card and a newer $newerStage card",
    async ({ olderStage, newerStage, expectedStage }, { portal }) => {
      const { addCard, getCard } = await createPipeline(portal);
      const kept = await addCard("Birch", { stage: olderStage });
      const duplicate = await addCard("Birch Ltd", { stage: newerStage });

      await (await portal.staff()).duplicates.merge({ kept, duplicate });

      expect(await getCard(kept.id)).toMatchObject({ stage: expectedStage });
    },
  );

  test("fills the remaining card's empty fields from the dropped card", async ({ portal }) => {
    const { addCard, getCard } = await createPipeline(portal);
    const kept = await addCard("Birch", { stage: "committed", amount: 10 });
    const duplicate = await addCard("Birch Ltd", { amount: 3, nextStep: "Call", dueOn: "2030-03-01" });

    await (await portal.staff()).duplicates.merge({ kept, duplicate });

    expect(await getCard(kept.id)).toMatchObject({ amount: 10, nextStep: "Call", dueOn: "2030-03-01" });
  });

  test("records the dropped card in the timeline", async ({ portal }) => {
    const { manager, addCard } = await createPipeline(portal);
    const kept = await addCard("Birch", { stage: "committed", amount: 10 });
    const duplicate = await addCard("Birch Ltd", { stage: "meeting", amount: 3 });

    await (await portal.staff()).duplicates.merge({ kept, duplicate });

    const [latestEntry] = (await manager.timeline.list({ investorId: kept.id })).entries;
    expect(latestEntry).toMatchObject({ kind: "merged", stage: "meeting", amount: 3 });
  });

  test("combines the guest links without duplicates", async ({ portal }) => {
    const { manager, invite } = await makeFund(portal);
    const [kept, duplicate] = [await portal.investor(), await portal.investor()];
    const [sharedGuest, otherGuest] = [await invite({ name: "Ann" }), await invite({ name: "Bo" })];
    await manager.guestLinks.linkGuest({ investorId: kept.id, guestId: sharedGuest.id });
    await manager.guestLinks.linkGuest({ investorId: duplicate.id, guestId: sharedGuest.id });
    await manager.guestLinks.linkGuest({ investorId: duplicate.id, guestId: otherGuest.id });

    await (await portal.staff()).duplicates.merge({ kept, duplicate });

    const { guests } = await manager.guestLinks.listLinkedGuests({ investorId: kept.id });
    expect(guests).toMatchObject([{ name: "Ann" }, { name: "Bo" }]);
  });
});

test("undoing an import keeps the investors that have a card or a guest link", async ({ portal }) => {
  const staff = await portal.staff();
  await importText(portal, "name,country,type\nWith card,US,Bank\nWith link,US,Bank\nUnused,US,Bank");
  const idsByName = new Map((await everythingStored(portal)).map(({ name, id }) => [name, id]));
  const { manager, fundId } = await createPipeline(portal, { id: idsByName.get("With card")! });
  await manager.guestLinks.inviteGuest({ investorId: idsByName.get("With link")!, ...CONTACT, funds: [fundId] });

  const [latestImport] = (await staff.imports.list({})).imports;
  await staff.imports.undo({ id: latestImport!.id });
  await portal.runJobs();

  const { investors } = await manager.search.investors({});
  expect(investors.map(({ name }) => name)).toEqual(["With card", "With link"]);
});

test("deleting a client deletes its rows and keeps those of other clients", async ({ portal }) => {
  const investor = await portal.investor();
  const [deleted, remaining] = [await createPipeline(portal, investor), await createPipeline(portal, investor)];
  for (const { manager, fundId } of [deleted, remaining]) {
    const { userUuid } = await manager.guestLinks.inviteGuest({ investorId: investor.id, ...CONTACT, funds: [fundId] });
    await manager.followUps.acknowledgeSignals({ fundId, guestIds: [userUuid], upTo: new Date().toISOString() });
  }

  await (await portal.admin()).clients.remove({ clientId: deleted.manager.user.clientId });

  for (const table of [cards, cardEvents, acknowledgements])
    expect(await portal.db.select().from(table)).toMatchObject([{ fundId: remaining.fundId }]);
  expect(await portal.db.select().from(guestLinks)).toMatchObject([{ clientId: remaining.manager.user.clientId }]);
});
