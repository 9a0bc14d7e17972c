import fc from "fast-check";
import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import { writeInvestors } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { EXPORT_PATH } from "#shared/api/exports.ts";
import type { Caller } from "#test/support/caller.ts";
import { anyPatches, everythingStored, importText } from "#test/support/import-files.ts";
import { type Portal, test } from "#test/support/portal.ts";

const exported = async (caller: Caller) => (await caller.fetch(EXPORT_PATH)).text();

async function withoutIds(portal: Portal) {
  const all = (await everythingStored(portal)).filter(({ mergedInto }) => !mergedInto);
  return new Set(
    all.map(({ id, contacts, ...fields }) => ({ ...fields, contacts: contacts.map(({ id, ...contact }) => contact) })),
  );
}

/** Exports, deletes every investor, and imports the export. */
async function expectRoundTrip(portal: Portal, staff: Caller): Promise<string> {
  const [csv, stored] = [await exported(staff), await withoutIds(portal)];
  expect(await importText(portal, csv)).toMatchObject({ rejected: [], unchanged: stored.size });
  await portal.db.delete(investors);
  expect(await importText(portal, csv)).toMatchObject({ rejected: [], created: stored.size });
  expect(await withoutIds(portal)).toEqual(stored);
  expect(await exported(staff)).toBe(csv);
  return csv;
}

const AWKWARD = ["-", "n/a", "*", "\\", ";", "#REF!", "1.5E+10", "=1", "'", '"', ",", "\n", " ", "a", "é", "Note:"];
const awkwardText = fc.string({ unit: fc.constantFrom(...AWKWARD), minLength: 1, maxLength: 3 });
const awkwardFields = fc.record({
  aliases: fc.array(
    awkwardText.filter((text) => text.trim() !== ""),
    { maxLength: 2 },
  ),
  tel: awkwardText,
  background: awkwardText,
  mandateCloses: fc.constantFrom(null, "1000-01-01", "2999-12-31"),
});

test("an export imports into an empty portal with nothing lost, and exports to the same bytes", async ({ portal }) => {
  const staff = await portal.staff();
  await fc.assert(
    fc.asyncProperty(anyPatches, fc.array(awkwardFields, { minLength: 8, maxLength: 8 }), async (patches, awkward) => {
      await portal.db.delete(investors);
      await writeInvestors(portal.db, patches);
      await portal.investors(awkward);
      await expectRoundTrip(portal, staff);
    }),
    { numRuns: 15 },
  );
});

test("ticks, and the ids and former names of a merged investor, go with an export", async ({ portal }) => {
  const staff = await portal.staff();
  const sources =
    "name,country,source,externalId,contactName\nAlder,US,crm,1,Ann Lee\nAlder LLC,US,list,7,Bo Ek\nAlder Inc,US,,,";
  await importText(portal, sources);
  for (const name of ["Alder LLC", "Alder Inc"]) {
    const rows = await portal.db.select().from(investors);
    const [kept, duplicate] = ["Alder", name].map((sought) => rows.find((row) => row.name === sought));
    await staff.duplicates.merge({ kept: kept!, duplicate: duplicate! });
  }
  await staff.contacts.setVerified({ firm_name: "Alder", name: "Ann Lee", value: true });
  await staff.contacts.setActioned({ firm_name: "Alder", name: "Bo Ek", value: true });

  expect(await expectRoundTrip(portal, staff)).toMatch(/^name,source,externalId,aliases,type,aum \(\$m\),/);
  expect(await importText(portal, sources)).toMatchObject({ created: 0, updated: 0 });
  expect(await portal.db.select().from(activity)).toContainEqual(
    expect.objectContaining({ type: "EXPORT", userId: staff.user.id }),
  );
});

test("namesakes, and an investor that has another's former name, stay apart", async ({ portal }) => {
  const [birch, cedar] = await portal.investors([
    { name: "Birch" },
    { name: "Cedar" },
    { name: "Birch", source: "crm", externalId: "1" },
  ]);
  await portal.investors([
    { id: birch!.id, name: "Alder" },
    { id: cedar!.id, name: "Birch" },
  ]);
  const staff = await portal.staff();
  const csv = await exported(staff);
  await portal.db.delete(investors);
  expect(await importText(portal, csv)).toMatchObject({ created: 3 });
  expect(await exported(staff)).toBe(csv);
});

test("an export of several pages lists every investor once, by name", async ({ portal }) => {
  const names = Array.from({ length: 215 }, (_, index) => `Firm ${100 + index}`);
  await portal.investors(names.toReversed().map((name) => ({ name })));

  const csv = await exported(await portal.staff());

  expect(csv.match(/^Firm \d+/gm)).toEqual(names);
});
