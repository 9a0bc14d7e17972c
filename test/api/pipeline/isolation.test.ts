import { describe, expect } from "vitest";

import { getPipelineCsvPath } from "#shared/api/pipeline.ts";
import { statusOf } from "#test/support/caller.ts";
import { CONTACT, createPipeline, readDocument } from "#test/support/pipeline.ts";
import { type Portal, test } from "#test/support/portal.ts";

/** A pipeline whose investor has a linked guest with a reading and an open request. */
async function createActivePipeline(portal: Portal) {
  const pipeline = await createPipeline(portal);
  const guest = await pipeline.inviteContact();
  await readDocument(guest, await pipeline.dataRoom.upload());
  await guest.guestRequests.sendTask({ ...pipeline.dataRoom.fund, message: "Request Conference Call" });
  return { ...pipeline, guest };
}

describe("another client", () => {
  test.for(["clientUser", "admin"] as const)("as %s gets 404 from every call on the fund", async (role, { portal }) => {
    const { fundId, investorId, guest } = await createActivePipeline(portal);
    const { pipeline, followUps, guestLinks, fetch } = await portal[role]({ canViewDataRoom: true });
    const batch = { fundId, investorIdsByStage: { target: [investorId] } };

    const statuses = await Promise.all(
      [
        pipeline.getTotals({ fundId }),
        pipeline.getBoard({ fundId }),
        pipeline.listCards({ fundId }),
        pipeline.listCardIds({ fundId }),
        pipeline.addCards({ fundId, investors: [investorId] }),
        pipeline.updateCard({ fundId, investorId, changes: {}, expected: {} }),
        pipeline.completeStep({ fundId, investorId, expected: { nextStep: "", dueOn: null } }),
        pipeline.updateCards({ ...batch, changes: { stage: "passed" } }),
        pipeline.removeCards(batch),
        pipeline.removeHiddenCommitments({ fundId, expectedCount: 1 }),
        followUps.list({ fundId }),
        followUps.acknowledgeSignals({ fundId, guestIds: [guest.id], upTo: new Date().toISOString() }),
        guestLinks.listUnlinkedGuests({ fundId }),
        guestLinks.inviteGuest({ investorId, ...CONTACT, funds: [fundId] }),
      ].map(statusOf),
    );
    statuses.push((await fetch(getPipelineCsvPath(fundId))).status);

    expect(new Set(statuses)).toEqual(new Set([404]));
  });

  test("cannot link a guest that it has not invited", async ({ portal }) => {
    const { investorId, guest } = await createActivePipeline(portal);
    const { guestLinks } = await portal.clientUser({ canViewDataRoom: true });
    expect(await statusOf(guestLinks.linkGuest({ investorId, guestId: guest.id }))).toBe(404);
  });

  test("does not inherit the link when it invites the same guest", async ({ portal }) => {
    const { investorId } = await createActivePipeline(portal);
    const { manager, dataRoom } = await createPipeline(portal, { id: investorId });
    await dataRoom.invite(CONTACT);
    expect(await manager.guestLinks.listLinkedGuests({ investorId })).toEqual({ guests: [] });
  });

  test("gets no activity on its card from a guest that only the first client has linked", async ({ portal }) => {
    const { investorId, guest } = await createActivePipeline(portal);
    const { dataRoom, getCard } = await createPipeline(portal, { id: investorId });
    await dataRoom.invite(CONTACT);
    await readDocument(guest, await dataRoom.upload());

    expect(await getCard()).toMatchObject({ lastActiveAt: null });
  });

  test("sees none of the activity when it links the same guest to the same investor", async ({ portal }) => {
    const { investorId } = await createActivePipeline(portal);
    const { manager, fundId } = await createPipeline(portal, { id: investorId });
    await manager.guestLinks.inviteGuest({ investorId, ...CONTACT, funds: [fundId] });

    expect((await manager.timeline.list({ investorId })).entries).toMatchObject([
      { kind: "invited" },
      { kind: "added" },
    ]);
    expect((await manager.followUps.list({ fundId })).total).toBe(0);
    expect((await manager.pipeline.listInvestorCards({ investorId })).cards).toMatchObject([
      { fundId, lastActiveAt: null },
    ]);
    expect((await manager.guestLinks.listLinkedGuests({ investorId })).guests).toMatchObject([{ lastActiveAt: null }]);
  });
});

describe("a colleague with discovery access only", () => {
  test("gets no guest entries in the timeline", async ({ portal }) => {
    const { investorId, createColleague } = await createActivePipeline(portal);
    const { timeline } = await createColleague();
    expect((await timeline.list({ investorId })).entries).toMatchObject([{ kind: "added" }]);
  });

  test("gets due steps but no guest signals as follow-ups", async ({ portal }) => {
    const { fundId, updateCard, createColleague } = await createActivePipeline(portal);
    await updateCard({ dueOn: "2020-01-01" });
    const { followUps } = await createColleague();
    expect((await followUps.list({ fundId })).followUps).toMatchObject([{ isStepDue: true, signals: [] }]);
  });

  test("gets no guest activity on a card", async ({ portal }) => {
    const { fundId, createColleague } = await createActivePipeline(portal);
    const { pipeline } = await createColleague();
    expect((await pipeline.listCards({ fundId })).cards).toMatchObject([{ lastActiveAt: null }]);
  });
});
