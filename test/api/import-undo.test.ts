import fc from "fast-check";
import { expect } from "vitest";

import { parseImportOptions } from "#server/features/imports/public.ts";
import { imports as importsTable } from "#server/features/imports/tables.ts";
import { undoImport } from "#server/features/imports/undo/undo-import.ts";
import { readDataVersion, writeInvestors } from "#server/features/investors/public.ts";
import { contacts, investors } from "#server/features/investors/tables.ts";
import { EXPORT_PATH } from "#shared/api/exports.ts";
import { type Caller, statusOf } from "#test/support/caller.ts";
import { anyPatches, everythingStored, importText } from "#test/support/import-files.ts";
import { type Portal, test } from "#test/support/portal.ts";

async function undoLatest(portal: Portal, staff: Caller) {
  const { id } = (await staff.imports.list({})).imports.find(({ canUndo }) => canUndo)!;
  await staff.imports.undo({ id });
  await portal.runJobs();
  const { entries } = await staff.imports.entries({ id, kind: "kept" });
  return {
    ...(await staff.imports.get({ id })).undo,
    reasons: Object.fromEntries(entries.map(({ name, reason }) => [name, reason])),
  };
}

const byName = async (portal: Portal) =>
  Object.fromEntries((await everythingStored(portal)).map((each) => [each.name, each]));

test("an import and its undo give back the former state", async ({ portal }) => {
  const staff = await portal.staff();
  await fc.assert(
    fc.asyncProperty(anyPatches, anyPatches, fc.boolean(), async (former, later, replace) => {
      await portal.db.delete(investors);
      await writeInvestors(portal.db, [...former, ...later, { name: "New", country: "FR" }]);
      const file = await (await staff.fetch(EXPORT_PATH)).text();

      await portal.db.delete(investors);
      await writeInvestors(portal.db, former);
      await portal.db.update(contacts).set({ isActioned: true, emailVerifiedAt: new Date(0) });
      const stored = await everythingStored(portal);
      await importText(portal, file, { replace, skipInvalid: true });
      expect(await undoLatest(portal, staff)).toMatchObject({ kept: 0 });
      expect(await everythingStored(portal)).toEqual(stored);
    }),
    { numRuns: 15 },
  );
});

test("an undo keeps later edits and what clients attached, and says so", async ({ portal }) => {
  const [staff, client] = [await portal.staff(), await portal.clientUser()];
  await portal.investors([
    { name: "Alder", aum: 1, tel: "1" },
    { name: "Birch", aum: 1 },
  ]);
  const added = ["Edited", "Noted", "Starred", "Seen", "Merged", "Kept in merge"].map((name) => `${name},US,Bank,,,`);
  const rows = ["Alder,US,Bank,2,2,Chosen", "Alder,US,,,,Other", "Birch,US,Bank,2,,", ...added];
  await importText(portal, ["name,country,type,aum ($m),tel,contactName", ...rows].join("\n"));

  const { Alder, Edited, Noted, Starred, Seen, Merged, "Kept in merge": kept } = await byName(portal);
  await portal.investors([
    { id: Alder!.id, tel: "3" },
    { id: Edited!.id, summary: "By hand" },
  ]);
  const folder = await client.favouriteFolders.create({ name: "Targets" });
  await client.favouriteFolders.file({
    uuid: Alder!.id,
    folderIds: [folder.id],
    contacts: { [folder.id]: ["Chosen"] },
  });
  await client.notes.add({ uuid: Noted!.id, content: "Met in Zurich" });
  await client.favourites.setFavourites({ userId: client.user.id, add: [Starred!.id] });
  await client.fetch(`/api/investors/${Seen!.id}`);
  await staff.duplicates.merge({
    kept: await staff.editor.get({ id: kept!.id }),
    duplicate: await staff.editor.get({ id: Merged!.id }),
  });

  expect(await undoLatest(portal, staff)).toEqual({
    removed: 1,
    restored: 1,
    kept: 6,
    reasons: {
      Alder: expect.stringMatching(/Put back, but .*: Phone, Contact\./),
      Edited: expect.stringMatching(/edited since: Summary/),
      Noted: expect.stringContaining("a user has"),
      Starred: expect.stringContaining("a user has"),
      Merged: expect.stringContaining("merged"),
      "Kept in merge": expect.stringContaining("merged"),
    },
  });
  expect((await byName(portal)).Alder).toMatchObject({ aum: 1, tel: "3", contacts: [{ name: "Chosen" }] });
  expect(await client.search.investors({})).toMatchObject({ total: 6, totalAum: 2 });
  expect((await staff.editor.history({ id: Alder!.id })).entries[0]).toMatchObject({ fileName: "Undo of list.csv" });
});

async function insertFinishedImport(portal: Portal, createdCount: number): Promise<string> {
  const [startedAt, finishedAt] = [new Date(), new Date()];
  const [row] = await portal.db
    .insert(importsTable)
    .values({ fileName: "list.csv", options: parseImportOptions({}), startedAt, finishedAt, created: createdCount })
    .returning();
  return row!.id;
}

test("an undo resumes from the cursor that release 0.1.0 stored", async ({ portal }) => {
  const importId = await insertFinishedImport(portal, 2);
  await writeInvestors(portal.db, [{ name: "Alder", country: "FR" }], { importId });
  await writeInvestors(portal.db, [{ name: "Birch", country: "FR" }], { importId });
  const reached = await readDataVersion(portal.db);
  await portal.db.update(importsTable).set({ undo: { removed: 0, restored: 0, kept: 1, reached } });

  await undoImport.run(portal.platform, { id: importId }, new AbortController().signal);

  expect(Object.keys(await byName(portal))).toEqual(["Birch"]);
});

test("an undo that splits a revision into batches counts each investor once", async ({ portal }) => {
  const importId = await insertFinishedImport(portal, 150);
  const patches = Array.from({ length: 150 }, (_, index) => ({ name: `Firm ${index}`, country: "FR" }));
  await writeInvestors(portal.db, patches, { importId });
  const edits = patches.slice(0, 20).map((patch) => ({ aum: 1, ...patch }));
  await writeInvestors(portal.db, edits);

  expect(await undoLatest(portal, await portal.staff())).toMatchObject({ removed: 130, restored: 0, kept: 20 });
});

test("imports are undone latest first, and each only once", async ({ portal }) => {
  const staff = await portal.staff();
  const list = (aum: number) =>
    ["name,country,aum ($m)", ...Array.from({ length: 120 }, (_, n) => `Firm ${n},FR,${aum}`)].join("\n");
  for (const aum of [1, 2, 2]) await importText(portal, list(aum));
  const { imports } = await staff.imports.list({});
  expect(imports.map(({ canUndo }) => canUndo)).toEqual([false, true, false]);
  expect(await statusOf(staff.imports.undo({ id: imports[2]!.id }))).toBe(409);

  expect(await undoLatest(portal, staff)).toMatchObject({ restored: 120, kept: 0 });
  expect(await statusOf(staff.imports.undo({ id: imports[1]!.id }))).toBe(409);
  expect(await undoLatest(portal, staff)).toMatchObject({ removed: 120, kept: 0 });
  expect((await staff.search.investors({})).total).toBe(0);
});
