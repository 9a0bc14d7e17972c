import { expect } from "vitest";

import { documentLink } from "#shared/rules/data-room-links.ts";
import { statusOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { CONTACT, createPipeline, readDocument } from "#test/support/pipeline.ts";
import { test } from "#test/support/portal.ts";

test("the timeline interleaves every source, newest first", async ({ portal }) => {
  const { manager, dataRoom, investorId, updateCard, inviteContact } = await createPipeline(portal);
  const deck = await dataRoom.upload("Deck.pdf");
  const guest = await inviteContact();
  await manager.notes.add({ uuid: investorId, content: "Met in Zurich" });
  await readDocument(guest, deck, 45_000);
  await (await guest.fetch(documentLink(deck))).arrayBuffer();
  await guest.guestRequests.sendTask({ ...dataRoom.fund, message: "Request Conference Call" });
  await updateCard({ stage: "committed", amount: 25 });

  expect((await manager.timeline.list({ investorId })).entries).toMatchObject([
    { kind: "moved", stage: "committed", amount: 25, userName: manager.user.name },
    { kind: "requested", subject: "Request Conference Call" },
    { kind: "downloaded", subject: "Deck.pdf" },
    { kind: "viewed", subject: "Deck.pdf", readingMs: 45_000, guestName: CONTACT.name },
    { source: "note", content: "Met in Zurich" },
    { kind: "invited", fundName: "Macro Fund" },
    { kind: "added", stage: "target" },
  ]);
});

test("saving the current stage again records no event", async ({ portal }) => {
  const { manager, investorId, updateCard } = await createPipeline(portal);
  await updateCard({ stage: "target" });
  expect((await manager.timeline.list({ investorId })).entries).toMatchObject([{ kind: "added" }]);
});

test("a completed step is recorded with its text", async ({ portal }) => {
  const { manager, fundId, investorId, updateCard } = await createPipeline(portal);
  await updateCard({ nextStep: "Send the DDQ" });
  await manager.pipeline.completeStep({ fundId, investorId, expected: { nextStep: "Send the DDQ", dueOn: null } });

  const [latestEntry] = (await manager.timeline.list({ investorId })).entries;
  expect(latestEntry).toMatchObject({ kind: "completed", nextStep: "Send the DDQ" });
});

test("a card's events remain after its removal", async ({ portal }) => {
  const { manager, fundId, investorId } = await createPipeline(portal);
  await manager.pipeline.removeCards({ fundId, investorIdsByStage: { target: [investorId] } });
  expect((await manager.timeline.list({ investorId })).entries).toMatchObject([{ kind: "removed" }, { kind: "added" }]);
});

test("consecutive pages contain each entry once", async ({ portal }) => {
  const { manager, investorId, updateCard } = await createPipeline(portal);
  for (const stage of ["contacted", "meeting"] as const) {
    await manager.notes.add({ uuid: investorId, content: stage });
    await updateCard({ stage });
  }

  const firstPage = await manager.timeline.list({ investorId, limit: 3 });
  const lastPage = await manager.timeline.list({ investorId, offset: 3, limit: 2 });

  expect([...firstPage.entries, ...lastPage.entries]).toEqual((await manager.timeline.list({ investorId })).entries);
  expect([firstPage.hasMore, lastPage.hasMore]).toEqual([true, false]);
});

test("fundId excludes the entries of other funds", async ({ portal }) => {
  const { manager, fundId, investorId } = await createPipeline(portal);
  const { fund: otherFund } = await makeFund(portal, { manager, name: "Credit Fund" });
  await manager.pipeline.addCards({ fundId: otherFund.fundId, investors: [investorId] });

  expect((await manager.timeline.list({ investorId, fundId })).entries).toMatchObject([{ fundName: "Macro Fund" }]);
});

test("linking a guest adds the guest's earlier activity", async ({ portal }) => {
  const { manager, dataRoom, investorId } = await createPipeline(portal);
  const guest = await dataRoom.invite();

  await manager.guestLinks.linkGuest({ investorId, guestId: guest.id });

  expect((await manager.timeline.list({ investorId })).entries).toMatchObject([{ kind: "invited" }, { kind: "added" }]);
});

test("unlinking a guest removes the guest's activity", async ({ portal }) => {
  const { manager, investorId, inviteContact } = await createPipeline(portal);
  const guest = await inviteContact();

  await manager.guestLinks.unlinkGuest({ investorId, guestId: guest.id });

  expect((await manager.timeline.list({ investorId })).entries).toMatchObject([{ kind: "added" }]);
});

test("the unlinked list contains only the fund's guests without a link", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  await inviteContact();
  const { id } = await dataRoom.invite();
  expect(await manager.guestLinks.listUnlinkedGuests({ fundId })).toMatchObject({ guests: [{ id }], total: 1 });
});

test("a rejected invite creates no link", async ({ portal }) => {
  const { manager, fundId, investorId } = await createPipeline(portal);
  const invite = manager.guestLinks.inviteGuest({ investorId, ...CONTACT, funds: [fundId], endsOn: "2020-01-01" });

  expect(await statusOf(invite)).toBe(400);
  expect(await manager.guestLinks.listLinkedGuests({ investorId })).toEqual({ guests: [] });
});

test("a card shows the latest activity of its own linked guests only", async ({ portal }) => {
  const { dataRoom, getCard, addCard, inviteContact } = await createPipeline(portal);
  const otherInvestor = await addCard("Birch");
  await readDocument(await inviteContact(), await dataRoom.upload());

  expect(await getCard()).toMatchObject({ lastActiveAt: expect.any(String) });
  expect(await getCard(otherInvestor.id)).toMatchObject({ lastActiveAt: null });
});
