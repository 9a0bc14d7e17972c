import { parse } from "csv-parse/sync";
import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import type { FolderImport } from "#shared/api/favourite-folders.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { refusalOf } from "#test/support/caller.ts";
import { folderWith, foldersOf, listedFor } from "#test/support/lists.ts";
import { test } from "#test/support/portal.ts";

const firm = (name: string, domain: string) => ({
  name,
  tel: "+1 512 555 0100",
  contacts: ["Ada", "Bo"].map((person) => ({ name: person, email: `${person.toLowerCase()}@${domain}.example` })),
});

const exportOf = async (user: SignedIn, { id }: { id: string }) =>
  Buffer.from(await (await user.fetch(`/api/favourite_folders/${id}/csv`)).arrayBuffer());

const recordsIn = (file: Buffer) => parse<Record<string, string>>(file, { bom: true, columns: true });

const importAs = (user: SignedIn, csv: FolderImport["csv"]) =>
  user.favouriteFolders.importCsv({ name: "Imported", csv });

test("an export has contact details only where the client opened the profile or the provider shared it", async ({
  portal,
}) => {
  const firms = await portal.investors([firm("Alder", "a"), firm("Birch", "b"), firm("Cedar", "c")]);
  const [user, rival, staff] = [await portal.clientUser(), await portal.clientUser(), await portal.staff()];
  const folder = await folderWith(user, firms, { name: "Secret plan" });
  const { id } = folder;
  await user.favouriteFolders.file({ uuid: "Alder", folderIds: [id], contacts: { [id]: ["Bo"] } });
  const shared = await folderWith(staff, [firms[1]!], { isJPFolder: true, isPublic: false });
  await staff.favouriteFolders.shareToClients({ id: shared.id, selectedClients: [user.user.clientId] });
  await rival.profiles.get({ uuid: "Cedar" });
  expect(await user.favouriteFolders.exportPreview({ id })).toEqual({ investors: 3, withoutContactDetails: 3 });

  await (await portal.clientUser({ client: user.user.client })).profiles.get({ uuid: "Alder" });
  await staff.favouriteFolders.update({ id: shared.id, isPublic: true });
  expect(await user.favouriteFolders.exportPreview({ id })).toEqual({ investors: 3, withoutContactDetails: 1 });
  expect(recordsIn(await exportOf(user, folder))).toMatchObject([
    { "Investor Name": "Alder", "Contact Email": "bo@a.example" },
    { "Investor Name": "Birch", "Contact Email": "ada@b.example" },
    { "Investor Name": "Birch", "Contact Email": "bo@b.example" },
    { "Investor Name": "Cedar", Country: "United States", "Contact Name": "", "Contact Email": "", Phone: "" },
  ]);
  const exports = (await portal.db.select().from(activity)).filter(({ type }) => type === "EXPORT");
  expect(exports).toMatchObject([{ userId: user.user.id, detail: "Favourite folder of 3 investors" }]);
});

test("an export holds no formula, and imports again whole: as bytes, as text or as rows", async ({ portal }) => {
  const names = [
    "=Fir+Trust",
    'Łódź "Fundusz", S.A.',
    "年金基金",
    ...Array.from({ length: 250 }, (_, at) => `Firm ${at}`),
  ];
  const firms = await portal.investors([
    ...names.map((name, at) => firm(name, `f${at}`)),
    { name: "年金基金", country: "JP" },
  ]);
  const staff = await portal.staff();
  const { id } = await folderWith(staff, firms);
  await staff.favouriteFolders.file({ uuid: "Firm 7", folderIds: [id], contacts: { [id]: ["Bo"] } });

  const file = await exportOf(staff, { id });
  expect(file.toString()).toMatch(/^\uFEFF[^]*'=Fir\+Trust/);
  for (const csv of [{ base64: file.toString("base64") }, file.toString(), recordsIn(file)]) {
    const imported = await importAs(staff, csv);
    expect(imported).toMatchObject({ investorCount: firms.length, unmatched: [], ambiguous: [] });
    expect(String(await exportOf(staff, imported))).toBe(String(file));
  }
});

test("an import matches folded names, tells namesakes apart by place, and reports every other row", async ({
  portal,
}) => {
  await portal.investors([
    { name: "Société Alder", aum: 9 },
    { name: "Twin", country: "FR", city: "Paris" },
    { name: "Twin", country: "NO" },
  ]);
  const staff = await portal.staff();
  const text =
    "Roadshow\r\n\r\nID;Name;Company;Country\r\n1;Ada;SOCIÉTE  alder;\r\n2;Bo;Twin;Norway\r\n3;Cy;Twin;\r\n4;Di;Nobody;\r\n5;Ed;Twin;Peru";

  const report = await importAs(staff, { base64: Buffer.from(text, "latin1").toString("base64") });
  expect(report).toMatchObject({
    investorCount: 2,
    unmatched: [{ row: 7, name: "Nobody" }],
    ambiguous: [{ row: 6, name: "Twin", candidates: [{ place: "Paris, France" }, { place: "Norway" }] }, { row: 8 }],
  });
  expect(await listedFor(staff, { favouriteFolderId: report.id, location: { country: "NO" } })).toEqual(["Twin"]);
});

test("an empty, wrong or huge file is refused with its reason, and makes no folder", async ({ portal }) => {
  await portal.investor({ name: "Alder" });
  const staff = await portal.staff();
  for (const [csv, status, reason] of [
    ["", 400, "is empty"],
    [[], 400, "is empty"],
    ["Name\n", 400, "no rows"],
    ["%PDF-1.7", 400, "not a table"],
    ["Colour\nRed", 400, "No column is headed"],
    ["Name\nNobody", 400, "No row"],
    [`Name\n${"Alder\n".repeat(LIMITS.favouriteFolderCsvRows + 1)}`, 413, "20,000 rows"],
    ["x".repeat(LIMITS.favouriteFolderCsvBytes + 1), 413, "30 MB"],
  ] satisfies [FolderImport["csv"], number, string][]) {
    expect(await refusalOf(importAs(staff, csv))).toEqual({ status, error: expect.stringContaining(reason) });
  }
  expect(await foldersOf(staff)).toEqual([]);
});

test("an import may pass 1 MB, and an investor's further contacts count towards no row limit", async ({ portal }) => {
  const [{ id }, staff] = [await portal.investor(), await portal.staff()];
  const rows = Array.from({ length: LIMITS.favouriteFolderCsvRows + 1 }, (_, at) => `${id},Contact number ${at}`);
  const csv = ["Investor ID,Contact Name", ...rows].join("\n");
  expect(csv.length).toBeGreaterThan(LIMITS.jsonBodyBytes);
  expect(await importAs(staff, csv)).toMatchObject({ investorCount: 1 });
});
