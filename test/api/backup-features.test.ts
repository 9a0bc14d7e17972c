import { pick } from "es-toolkit";
import { expect } from "vitest";

import { restoreBackup } from "#server/features/backups/public.ts";
import { followSearch, getLatestAlert, listAlertSummaries, runAlertCheck, test } from "#test/support/alerts.ts";
import { createBackup, readAllRows } from "#test/support/backups.ts";
import { emptyTables } from "#test/support/database.ts";
import { createPipeline } from "#test/support/pipeline.ts";
import type { Portal } from "#test/support/portal.ts";

const PIPELINE_TABLES = ["pipeline_cards", "pipeline_events", "guest_links", "follow_ups"];

async function backUpAndRestore(portal: Portal) {
  await portal.runJobs();
  const path = await createBackup(portal.platform);
  await emptyTables(portal.db);
  await restoreBackup(portal.platform, path);
}

/** Returns a user who has one alert, of one new match. */
async function createAlertedUser(portal: Portal) {
  const user = await portal.clientUser();
  await followSearch(user);
  await portal.investor({ name: "Alder" });
  await runAlertCheck(portal);
  return user;
}

test("a pipeline's rows are restored exactly", async ({ portal }) => {
  const { manager, fundId, updateCard, inviteContact } = await createPipeline(portal);
  await updateCard({ amount: 12.345, nextStep: 'Send the "deck", then call', dueOn: "2027-03-04" });
  const guest = await inviteContact();
  await manager.followUps.acknowledgeSignals({ fundId, guestIds: [guest.id], upTo: new Date().toISOString() });
  const expected = pick(await readAllRows(portal.db), PIPELINE_TABLES);
  expect(PIPELINE_TABLES.filter((name) => !expected[name]?.length)).toEqual([]);

  await backUpAndRestore(portal);
  expect(await readAllRows(portal.db)).toMatchObject(expected);
});

test("an alert is the same after a restore", async ({ portal }) => {
  const user = await createAlertedUser(portal);
  const expected = await getLatestAlert(user);
  await backUpAndRestore(portal);
  expect(await getLatestAlert(user)).toEqual(expected);
});

test("a restored follow reports only the changes made after the backup", async ({ portal }) => {
  const user = await createAlertedUser(portal);
  await backUpAndRestore(portal);

  await portal.investors([{ name: "Birch" }, { name: "Cedar" }]);
  await runAlertCheck(portal);
  expect(await listAlertSummaries(user)).toEqual(["2 new matches", "1 new match"]);
});
