import { expect } from "vitest";

import { DAY } from "#shared/rules/dates.ts";
import { createPipeline, readDocument } from "#test/support/pipeline.ts";
import { test } from "#test/support/portal.ts";

const CALL_REQUEST = { message: "Request Conference Call" };

test.for([
  { dueOn: "2030-02-28", expectedTotal: 1 },
  { dueOn: "2030-03-01", expectedTotal: 1 },
  { dueOn: "2030-03-02", expectedTotal: 0 },
])(
  "on 2030-03-01 a step due on $dueOn gives $expectedTotal follow-ups",
  async ({ dueOn, expectedTotal }, { portal }) => {
    const { manager, fundId, updateCard } = await createPipeline(portal);
    await updateCard({ dueOn });
    expect((await manager.followUps.list({ fundId, today: "2030-03-01" })).total).toBe(expectedTotal);
  },
);

test("a linked guest's request is listed under the investor", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  await (await inviteContact()).guestRequests.sendTask({ ...dataRoom.fund, ...CALL_REQUEST });

  expect((await manager.followUps.list({ fundId })).followUps).toMatchObject([
    { investor: { name: "Alder" }, card: { stage: "target" }, signals: [{ kind: "request", requestKind: "Call" }] },
  ]);
});

test("an unlinked guest's request is listed under the guest", async ({ portal }) => {
  const { manager, dataRoom, fundId } = await createPipeline(portal);
  const guest = await dataRoom.guest();
  await guest.guestRequests.sendTask({ ...dataRoom.fund, ...CALL_REQUEST });

  expect((await manager.followUps.list({ fundId })).followUps).toMatchObject([{ id: guest.id, investor: null }]);
});

test("a request answered in the data room is not listed", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  await (await inviteContact()).guestRequests.sendTask({ ...dataRoom.fund, ...CALL_REQUEST });
  const { managerId } = dataRoom.fund;
  const [request] = (await manager.guestRequests.inbox({ managerId })).requests;

  await manager.guestRequests.answer({ managerId, requestId: request!.id, status: "approved" });

  expect((await manager.followUps.list({ fundId })).total).toBe(0);
});

test("two readings of one document are a signal", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  const [guest, deck] = [await inviteContact(), await dataRoom.upload("Deck.pdf")];
  await readDocument(guest, deck);
  await readDocument(guest, deck);

  expect((await manager.followUps.list({ fundId })).followUps).toMatchObject([
    { signals: [{ kind: "repeatedReading", documentName: "Deck.pdf", readingCount: 2 }] },
  ]);
});

test("one reading each of two documents is no signal", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  const guest = await inviteContact();
  await readDocument(guest, await dataRoom.upload("Deck.pdf"));
  await readDocument(guest, await dataRoom.upload("Letter.pdf"));

  expect((await manager.followUps.list({ fundId })).total).toBe(0);
});

test("a view under 10 seconds does not count as a reading", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  const [guest, deck] = [await inviteContact(), await dataRoom.upload()];
  await readDocument(guest, deck);
  await readDocument(guest, deck, 9_999);

  expect((await manager.followUps.list({ fundId })).total).toBe(0);
});

test("readings expire after 14 days", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  const [guest, deck] = [await inviteContact(), await dataRoom.upload()];
  await readDocument(guest, deck);
  await readDocument(guest, deck);

  portal.advanceClock(15 * DAY);

  const { followUps } = await portal.signIn(manager.user);
  expect((await followUps.list({ fundId })).total).toBe(0);
});

test("requests come before repeated readings, and due steps come last", async ({ portal }) => {
  const { manager, dataRoom, fundId, investorId, addCard, inviteContact } = await createPipeline(portal);
  const overdueInvestor = await addCard("Birch", { dueOn: "2020-01-01" });
  await (await inviteContact()).guestRequests.sendTask({ ...dataRoom.fund, ...CALL_REQUEST });
  const [reader, deck] = [await dataRoom.guest(), await dataRoom.upload()];
  await readDocument(reader, deck);
  await readDocument(reader, deck);

  const { followUps } = await manager.followUps.list({ fundId });

  expect(followUps.map(({ id }) => id)).toEqual([investorId, reader.id, overdueInvestor.id]);
});

test("an acknowledgement removes only the signals up to its timestamp", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  const guest = await inviteContact();
  await guest.guestRequests.sendTask({ ...dataRoom.fund, ...CALL_REQUEST });
  const upTo = (await manager.followUps.list({ fundId })).followUps[0]!.signals[0]!.at;
  await guest.guestRequests.sendTask({ ...dataRoom.fund, message: "Request 1-1 Meeting" });

  await manager.followUps.acknowledgeSignals({ fundId, guestIds: [guest.id], upTo });

  expect((await manager.followUps.list({ fundId })).followUps).toMatchObject([
    { signals: [{ requestKind: "Meeting" }] },
  ]);
});

test("an acknowledgement with a future timestamp does not suppress later signals", async ({ portal }) => {
  const { manager, dataRoom, fundId, inviteContact } = await createPipeline(portal);
  const guest = await inviteContact();
  await manager.followUps.acknowledgeSignals({ fundId, guestIds: [guest.id], upTo: "2999-01-01T00:00:00Z" });

  await guest.guestRequests.sendTask({ ...dataRoom.fund, ...CALL_REQUEST });

  expect((await manager.followUps.list({ fundId })).total).toBe(1);
});

test("an acknowledgement appears in the timeline", async ({ portal }) => {
  const { manager, fundId, investorId, inviteContact } = await createPipeline(portal);
  const guest = await inviteContact();
  await manager.followUps.acknowledgeSignals({ fundId, guestIds: [guest.id], upTo: new Date().toISOString() });

  const [latestEntry] = (await manager.timeline.list({ investorId })).entries;
  expect(latestEntry).toMatchObject({ source: "followUp", userName: manager.user.name });
});
