import { parse } from "csv-parse/sync";
import { expect } from "vitest";

import { recordGuestEvents } from "#server/features/engagement/public.ts";
import { fundLink } from "#shared/rules/data-room-links.ts";
import { makeFund, type TestFund } from "#test/support/data-room.ts";
import { test } from "#test/support/portal.ts";

const callTwiceConcurrently = (call: () => Promise<unknown>) => Promise.all([call(), call()]);

async function exportCsv({ manager, fund }: TestFund, query = "") {
  const response = await manager.fetch(`${fundLink(fund)}/activity/csv${query}`);
  return parse<Record<string, string>>(await response.text(), { columns: true });
}

test("concurrent invites and an approval log one Invited event", async ({ portal }) => {
  const { manager, fund, invite } = await makeFund(portal);
  const guest = await (await makeFund(portal)).guest();
  await manager.documents.setFundSettings({ ...fund, isListed: true });
  await guest.guestRequests.requestFund(fund);
  const requestId = (await manager.guestRequests.inbox(fund)).requests[0]!.id;

  await Promise.all([
    callTwiceConcurrently(() => invite({ email: guest.email })),
    manager.guestRequests.answer({ ...fund, requestId, status: "approved" }),
  ]);

  expect((await manager.engagement.log({ ...fund, kind: "invited" })).total).toBe(1);
});

test("concurrent duplicates of an access change log one event", async ({ portal }) => {
  const { manager, fund, folder, ...room } = await makeFund(portal);
  const guest = await room.guest({ folders: [] });
  const grant = { ...folder, guestId: guest.id };
  const terms = { ...fund, accessTerms: "Keep it secret." };
  await manager.documents.setFundSettings(terms);

  await callTwiceConcurrently(() => guest.fundAccess.acceptTerms(terms));
  await callTwiceConcurrently(() => manager.fundAccess.grantFolder(grant));
  await callTwiceConcurrently(() => manager.fundAccess.withdrawFolder(grant));
  await callTwiceConcurrently(() => manager.fundAccess.setEndDate({ ...grant, endsOn: "2099-01-01" }));
  await callTwiceConcurrently(() => manager.fundAccess.revoke(grant));
  await callTwiceConcurrently(() => manager.fundAccess.restore(grant));

  const { events } = await manager.engagement.log(grant);
  expect(events.map(({ kind }) => kind).toReversed()).toEqual([
    "invited",
    "accepted_terms",
    "granted",
    "withdrew",
    "set_end_date",
    "revoked",
    "restored",
  ]);
});

test("deleting a fund folder is logged", async ({ portal }) => {
  const { manager, fund, folder } = await makeFund(portal);

  await manager.funds.removeFolder(folder);

  expect((await manager.engagement.log(fund)).events).toMatchObject([
    { kind: "deleted_folder", subject: "Presentations", userName: manager.user.name },
  ]);
});

test("the CSV names the guest and the acting user, with formulas escaped", async ({ portal }) => {
  portal.setClock("2030-03-31T12:00:00Z");
  const room = await makeFund(portal);
  const { email } = await room.invite({ name: "=Ann", organisation: 'Alder, "Zürich"' });

  const [latestRow] = await exportCsv(room);

  expect(latestRow).toMatchObject({
    "Time (UTC)": expect.stringMatching(/^2030-03-31 12:\d\d:\d\d$/),
    Activity: "Granted a folder",
    Subject: "Presentations",
    Investor: "'=Ann",
    Organisation: 'Alder, "Zürich"',
    Email: email,
    By: room.manager.user.name,
  });
});

test("a filtered CSV has each matching event once, across batches with equal timestamps", async ({ portal }) => {
  const room = await makeFund(portal);
  const { id: guestId } = await room.invite();
  const subjects = Array.from({ length: 1_100 }, (_, index) => `${index}.pdf`);
  const events = subjects.map((subject) => ({ kind: "downloaded" as const, subject }));
  await recordGuestEvents(portal.db, { fundId: room.fund.fundId, guestId }, new Date(), events);

  const rows = await exportCsv(room, "?kind=downloaded");

  expect(rows.map((row) => row.Subject)).toEqual(subjects.toReversed());
});
