import { sql } from "drizzle-orm";
import { readdir, readFile, rm, stat, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { expect } from "vitest";

import { investors, revisions } from "#server/features/investors/tables.ts";
import { followChanges, MIN_CHANGES_PER_SNAPSHOT } from "#server/features/search/follow-changes.ts";
import { type Portal, test as base } from "#test/support/portal.ts";

const getDirectory = (portal: Portal) => join(portal.platform.settings.DATA_DIR, "search-index");

async function getSnapshotPath(portal: Portal) {
  const [fileName] = await readdir(getDirectory(portal));
  return join(getDirectory(portal), fileName!);
}

const addInvestors = (portal: Portal) =>
  portal.investors(Array.from({ length: MIN_CHANGES_PER_SNAPSHOT }, () => ({ aum: 1 })));

/** Starts and stops an index, as a process does, and returns the AUM that it held for the investor. */
async function readAumAfterStart(portal: Portal, investorId: string) {
  const { index, stop } = await followChanges(portal.platform);
  await stop();
  return index.rows.aumAt(index.rows.slotOf(investorId)!);
}

/** Raises no data version, so only an index that is rebuilt from the database has this value. */
const overwriteAum = (portal: Portal, aum: number) => portal.db.update(investors).set({ aum });

/** As after a recovery to an earlier state and further edits: the same versions stand for other revisions. */
const replaceHistory = (portal: Portal) =>
  portal.db.update(revisions).set({ madeAt: sql`${revisions.madeAt} + interval '1 hour'` });

const test = base.extend<{ investorId: string }>({
  investorId: async ({ portal }, use) => {
    await rm(getDirectory(portal), { recursive: true, force: true });
    await use((await portal.investor({ aum: 1 })).id);
  },
});

async function saveSnapshot(portal: Portal) {
  const { catchUp, stop } = await followChanges(portal.platform);
  await addInvestors(portal);
  await catchUp();
  await stop();
}

test("a start loads the snapshot instead of unchanged investors", async ({ portal, investorId }) => {
  await saveSnapshot(portal);
  await overwriteAum(portal, 2);
  expect(await readAumAfterStart(portal, investorId)).toBe(1);
});

test("a start applies the edits made since the snapshot", async ({ portal, investorId }) => {
  await saveSnapshot(portal);
  await portal.investor({ id: investorId, aum: 3 });
  expect(await readAumAfterStart(portal, investorId)).toBe(3);
});

test("a start ignores a snapshot of another history", async ({ portal, investorId }) => {
  await saveSnapshot(portal);
  await overwriteAum(portal, 2);
  await replaceHistory(portal);
  expect(await readAumAfterStart(portal, investorId)).toBe(2);
});

test("a process saves no snapshot if the history changed while it ran", async ({ portal, investorId }) => {
  const { catchUp, stop } = await followChanges(portal.platform);
  await overwriteAum(portal, 2);
  await replaceHistory(portal);
  await addInvestors(portal);
  await catchUp();
  await stop();
  expect(await readAumAfterStart(portal, investorId)).toBe(2);
});

test("a start ignores a damaged snapshot", async ({ portal, investorId }) => {
  await saveSnapshot(portal);
  await overwriteAum(portal, 2);
  await writeFile(await getSnapshotPath(portal), "damaged");
  expect(await readAumAfterStart(portal, investorId)).toBe(2);
});

test("a start ignores a snapshot with one changed byte", async ({ portal, investorId }) => {
  await portal.investor({ id: investorId, name: "Alder Trust" });
  await saveSnapshot(portal);
  await overwriteAum(portal, 2);
  const path = await getSnapshotPath(portal);
  await writeFile(path, (await readFile(path, "latin1")).replace("Alder Trust", "Elder Trust"), "latin1");
  expect(await readAumAfterStart(portal, investorId)).toBe(2);
});

test("only its owner can read a snapshot", async ({ portal }) => {
  await saveSnapshot(portal);
  expect((await stat(await getSnapshotPath(portal))).mode & 0o777).toBe(0o600);
});
