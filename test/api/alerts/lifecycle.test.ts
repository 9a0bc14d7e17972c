import { once } from "es-toolkit";
import { expect, onTestFinished } from "vitest";

import { checkFollows } from "#server/features/alerts/check/check-follows.ts";
import { alertEvents, alerts, follows } from "#server/features/alerts/tables.ts";
import { imports } from "#server/features/imports/tables.ts";
import { notifications } from "#server/features/notifications/tables.ts";
import { openSearchIndex } from "#server/features/search/public.ts";
import { DAY, MINUTE } from "#shared/rules/dates.ts";
import {
  ENDOWMENTS,
  followSearch,
  getLatestAlert,
  getLatestAlertId,
  listAlertNotifications,
  listAlertSummaries,
  runAlertCheck,
  test,
} from "#test/support/alerts.ts";
import { statusOf } from "#test/support/caller.ts";
import { importText } from "#test/support/import-files.ts";
import { namesOf } from "#test/support/lists.ts";
import type { Portal } from "#test/support/portal.ts";

async function undoLatestImport(portal: Portal) {
  const staff = await portal.staff();
  const [latest] = (await staff.imports.list({})).imports;
  await staff.imports.undo({ id: latest!.id });
  await portal.runJobs();
}

test("an import of several batches gives one notification", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  const rows = Array.from({ length: 1_200 }, (_, index) => `Firm ${index},Bank,US`);
  await importText(portal, ["name,type,country", ...rows].join("\n"));
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual(["1,200 new matches"]);
  expect((await getLatestAlert(user)).total).toBe(1_200);
});

test("no check runs while an import is unfinished", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  await importText(portal, "name,type,country\nAlder,Bank,US");
  const index = await openSearchIndex(portal.platform);
  onTestFinished(index.stop);
  portal.advanceClock(MINUTE);
  // Drains `finishImports`, which would otherwise finish the import again before the check.
  await portal.runJobs();
  await portal.db.update(imports).set({ finishedAt: null });

  await checkFollows(portal.db, index);

  expect(await listAlertSummaries(user)).toEqual([]);
});

test("concurrent checks give one notification", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  await portal.investor();
  const index = await openSearchIndex(portal.platform);
  onTestFinished(index.stop);
  portal.advanceClock(MINUTE);
  await Promise.all([checkFollows(portal.db, index), checkFollows(portal.db, index), checkFollows(portal.db, index)]);

  expect(await listAlertSummaries(user)).toEqual(["1 new match"]);
});

/** Runs one check, and calls `write` after the check has read its data version. */
async function checkWithConcurrentWrite(portal: Portal, write: () => Promise<unknown>) {
  const index = await openSearchIndex(portal.platform);
  onTestFinished(index.stop);
  const writeOnce = once(write);
  portal.advanceClock(MINUTE);
  await checkFollows(portal.db, {
    ...index,
    async viewFor(searcher, query) {
      await writeOnce();
      return index.viewFor(searcher, query);
    },
  });
}

test("a write to an unrelated investor during a check does not delay the alert", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user, ENDOWMENTS);
  await portal.investor({ type: "endowment" });

  await checkWithConcurrentWrite(portal, () => portal.investor({ type: "bank" }));

  expect(await listAlertSummaries(user)).toEqual(["1 new match"]);
});

test("a match that is written during a check is reported once", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user, ENDOWMENTS);
  await portal.investor({ type: "endowment" });

  await checkWithConcurrentWrite(portal, () => portal.investor({ type: "endowment" }));
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual(["2 new matches"]);
});

test("`since` combines consecutive alerts, ordered by AUM", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  for (const [index, name] of ["Alder", "Birch", "Cedar"].entries()) {
    await portal.investor({ name, aum: index });
    await runAlertCheck(portal);
  }

  const [third, second, first] = await listAlertNotifications(user);
  expect(await user.alerts.get({ id: third!.id, since: second!.id })).toMatchObject({
    investors: [{ name: "Cedar" }, { name: "Birch" }],
    previousId: first!.id,
  });
});

test("a merge moves an alert's events to the kept investor", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  const [kept, duplicate] = await portal.investors([{ name: "Alder" }, { name: "Alder Inc" }]);
  await runAlertCheck(portal);
  await (await portal.staff()).duplicates.merge({ kept: kept!, duplicate: duplicate! });

  expect(await getLatestAlert(user)).toMatchObject({ summary: "1 new match", investors: [{ name: "Alder" }] });
});

test("a merge causes no alert", async ({ portal }) => {
  const [kept, duplicate] = await portal.investors([{ type: null }, { type: "endowment", mandate: "Macro" }]);
  const user = await portal.clientUser();
  await followSearch(user, ENDOWMENTS);
  await (await portal.staff()).duplicates.merge({ kept: kept!, duplicate: duplicate! });
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual([]);
});

test("an undo removes an imported investor that only an alert refers to", async ({ portal }) => {
  const user = await portal.clientUser();
  await followSearch(user);
  await importText(portal, "name,type,country\nAlder,Bank,US");
  await runAlertCheck(portal);
  await undoLatestImport(portal);

  expect((await user.search.investors({})).total).toBe(0);
});

test("an undo withdraws the events of its import", async ({ portal }) => {
  await portal.investor({ name: "Alder" });
  const user = await portal.clientUser();
  await followSearch(user, ENDOWMENTS);
  await portal.investor({ name: "Birch", type: "endowment" });
  await importText(portal, "name,type,country\nAlder,Endowment,US");
  await runAlertCheck(portal);
  expect(namesOf((await getLatestAlert(user)).investors)).toEqual(["Alder", "Birch"]);

  await undoLatestImport(portal);
  expect(namesOf((await getLatestAlert(user)).investors)).toEqual(["Birch"]);
});

test("an undo causes no alert", async ({ portal }) => {
  await portal.investor({ name: "Alder", type: "endowment" });
  const user = await portal.clientUser();
  await followSearch(user, ENDOWMENTS);
  await importText(portal, "name,type,country\nAlder,Bank,US");
  await runAlertCheck(portal);
  await undoLatestImport(portal);
  await runAlertCheck(portal);

  expect(await listAlertSummaries(user)).toEqual([]);
});

test("deleting a list deletes its alerts", async ({ portal }) => {
  const user = await portal.clientUser();
  const id = await followSearch(user);
  await portal.investor();
  await runAlertCheck(portal);
  await user.savedSearches.remove({ id });

  expect(await statusOf(user.alerts.get({ id: await getLatestAlertId(user) }))).toBe(404);
});

test("deleting a client deletes its follows and alerts of a provider's list", async ({ portal }) => {
  const [admin, user] = [await portal.admin(), await portal.clientUser()];
  const { id } = await admin.savedSearches.create({ name: "Shared" });
  await admin.savedSearches.share({ id, selectedUsers: [user.user.id] });
  await user.alerts.follow({ listId: id });
  await portal.investor();
  await runAlertCheck(portal);
  expect(await portal.db.$count(alerts)).toBe(1);

  await admin.clients.remove({ clientId: user.user.clientId });
  expect([await portal.db.$count(follows), await portal.db.$count(alerts)]).toEqual([0, 0]);
});

test("alerts, their events and their notifications are deleted after 90 days", async ({ portal }) => {
  await followSearch(await portal.clientUser());
  await portal.investor();
  await runAlertCheck(portal);
  expect(await portal.db.$count(alertEvents)).toBe(1);

  portal.advanceClock(91 * DAY);
  await portal.runJobs();
  for (const table of [alerts, alertEvents, notifications]) expect(await portal.db.$count(table)).toBe(0);
});
