import { zipSync } from "fflate";
import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import { invalidRowsLink } from "#shared/api/imports.ts";
import { DAY } from "#shared/rules/dates.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { importText } from "#test/support/import-files.ts";
import { type Portal, test } from "#test/support/portal.ts";
import { uploadImport } from "#test/support/wizard.ts";
import { workbook } from "#test/support/workbook.ts";

const LIST = `Investors we met
Firm,Country,City,Kind,Assets,Website
Alder Trust,US,Austin,Bank,20,
Birch Fund,US,Boston,Bank,7,
Cedar Capital LLC,US,Denver,Bank,3,cedar.example
Dogwood,Narnia,,Thrift,4,
=Elm,FR,Paris,thrift,lots,`;

const longList = (rows: number) =>
  ["name,country", ...Array.from({ length: rows }, (_, n) => `Firm ${n},FR`)].join("\n");

async function blobCount({ platform }: Portal): Promise<number> {
  const keys = [];
  for await (const { key } of platform.blobs.list()) keys.push(key);
  return keys.length;
}

test("a file goes from suggestions through a dry run to the investors, and its source is remembered", async ({
  portal,
}) => {
  const [alder, , cedar] = await portal.investors([
    { name: "Alder Trust", city: "Austin", aum: 10 },
    { name: "Birch Fund", city: "Boston", aum: 7 },
    { name: "Cedar Capital", city: "Denver", web: "www.cedar.example" },
  ]);
  const staff = await portal.staff();
  const wizard = await uploadImport(staff, LIST);
  const { id } = wizard;
  const { options } = await wizard.chooseTable({ source: "Fair" });
  expect(options).toMatchObject({ headerRow: 2, map: { name: "Firm", aum: "Assets", web: "Website" } });
  expect((await staff.imports.columns({ id })).columns[4]).toMatchObject({ samples: ["20", "7", "3"] });

  const map = { ...options.map, type: "Kind" };
  expect((await wizard.check({ map })).fault).toEqual({
    step: "units",
    message: '"20" in row 3 of "Assets" has no unit. Choose the unit of the amounts.',
  });
  expect((await wizard.check({ aumUnit: "millions" })).dryRun!.unknownWords).toEqual([
    { field: "type", word: "Thrift", rows: 2 },
    { field: "country", word: "Narnia", rows: 1 },
  ]);

  const meanings = { type: { Thrift: "bank" }, country: { Narnia: "GB" } };
  const { dryRun } = await wizard.check({ meanings });
  expect(dryRun!.counts).toEqual({ created: 2, updated: 1, unchanged: 1, invalid: 1, duplicates: 1 });
  expect((await staff.imports.entries({ id, kind: "updated" })).entries).toMatchObject([
    { id: alder!.id, row: 3, changes: [{ label: "AUM", before: "$10m", after: "$20m" }] },
  ]);
  expect((await staff.imports.entries({ id, kind: "duplicates" })).entries).toMatchObject([
    { name: "Cedar Capital LLC", duplicateOf: { id: cedar!.id } },
  ]);
  expect((await (await staff.fetch(invalidRowsLink(id))).text()).trim().split("\r\n")).toEqual([
    "Firm,Country,City,Kind,Assets,Website,Row,Faulty column,Reason",
    expect.stringMatching(/^"'=Elm",FR,Paris,thrift,lots,,7,Assets,"""lots"" is not an amount[^-]*"$/),
  ]);
  expect((await staff.search.investors({})).total).toBe(3);

  expect(await wizard.start()).toMatchObject({
    state: "imported",
    created: 2,
    updated: 1,
    unchanged: 1,
    skippedRows: 1,
  });
  expect(await staff.search.investors({})).toMatchObject({ total: 5, totalAum: 34 });
  expect(await statusOf(staff.imports.start({ id }))).toBe(409);
  expect(await portal.db.select().from(activity)).toContainEqual(
    expect.objectContaining({ detail: "Imported list.csv" }),
  );

  const next = await uploadImport(staff, "Kind,Firm,Country,Assets,Phone\nTHRIFT,Fir,Narnia,1,555");
  expect((await next.chooseTable({ source: "fair" })).options).toMatchObject({
    map: { name: "Firm", type: "Kind", tel: "Phone" },
    aumUnit: "millions",
  });
  expect((await next.check()).dryRun!.counts).toMatchObject({ created: 1, invalid: 0 });
});

test("what is no table, or is past a limit, is refused at once and not kept", async ({ portal }) => {
  const staff = await portal.staff();
  const earlier = await blobCount(portal);
  const bomb = Buffer.from(zipSync({ "xl/worksheets/sheet1.xml": new Uint8Array(9) }));
  // The size that the archive's directory declares for the part.
  bomb.writeUInt32LE(2 ** 30, bomb.indexOf("PK\x01\x02") + 24);

  for (const [content, status, error] of [
    [bomb, 413, /Unpacked, a workbook may be at most 500 MB/],
    ["a,".repeat(2001), 413, /2,000 columns/],
    [Buffer.from("d0cf11e0a1b1", "hex"), 400, /old \.xls/],
    ["", 400, /empty/],
  ] as const) {
    expect(await refusalOf(uploadImport(staff, content))).toEqual({ status, error: expect.stringMatching(error) });
  }
  expect([await blobCount(portal), (await staff.imports.list({})).total]).toEqual([earlier, 0]);
});

test("a workbook's error cell makes its row invalid, and erases nothing", async ({ portal }) => {
  await portal.investor({ name: "Alder", summary: "Kept" });
  const text = (address: string, value: string) => `<c r="${address}" t="str"><v>${value}</v></c>`;
  const file = workbook({
    Notes: [["Read me"]],
    Funds: `<row r="1">${text("A1", "name")}${text("B1", "country")}${text("C1", "summary")}</row>
      <row r="2">${text("A2", "Alder")}${text("B2", "US")}<c r="C2" t="e"><v>#REF!</v></c></row>`,
  });
  const wizard = await uploadImport(await portal.staff(), new Uint8Array(file), "funds.xlsx");
  expect((await wizard.check({ replace: true })).dryRun!.counts).toMatchObject({ invalid: 1, updated: 0 });
});

test("a dry run lists a row that looks like an earlier row of the same file", async ({ portal }) => {
  const staff = await portal.staff();
  const wizard = await uploadImport(staff, "name,country\nAlder Trust,FR\nBirch,FR\nAlder Trust SA,FR");
  await wizard.check();
  const { entries } = await staff.imports.entries({ id: wizard.id, kind: "duplicates" });
  expect(entries).toMatchObject([{ row: 4, name: "Alder Trust SA", duplicateOf: { row: 2, name: "Alder Trust" } }]);
});

test("a column of currencies is checked although the columns are mapped", async ({ portal }) => {
  const wizard = await uploadImport(await portal.staff(), "name,country,aum,Currency\nAlder,FR,5,EUR");
  expect((await wizard.check({ aumUnit: "millions" })).fault!.message).toMatch(/not US dollars. Enter its rate/);
});

test("only a current dry run can be started", async ({ portal }) => {
  const staff = await portal.staff();
  const wizard = await uploadImport(staff, longList(3));
  expect(await statusOf(wizard.start())).toBe(409);
  await wizard.check();
  await wizard.chooseTable({ rows: { from: 3 } });
  expect(await statusOf(wizard.start())).toBe(409);

  await wizard.check();
  await importText(portal, longList(2));
  expect([(await wizard.settled()).isOutdated, await statusOf(wizard.start())]).toEqual([true, 409]);
  await wizard.check();
  expect(await wizard.start()).toMatchObject({ created: 1, unchanged: 1 });
});

test("a dry run and an import both carry on after a restart", async ({ portal, startPortal }) => {
  const first = await portal.staff();
  const { id } = await uploadImport(first, longList(450));
  await first.imports.check({ id });
  await portal.stop();

  const restarted = await startPortal();
  await restarted.runJobs();
  const second = await restarted.signIn(first.user);
  const { entries } = await second.imports.entries({ id, kind: "created", offset: 190, limit: 20 });
  expect(entries.map(({ name }) => name)).toEqual(Array.from({ length: 20 }, (_, n) => `Firm ${190 + n}`));
  await second.imports.start({ id });
  await restarted.stop();

  const last = await startPortal();
  await last.runJobs();
  expect(await (await last.signIn(first.user)).imports.get({ id })).toMatchObject({ state: "imported", created: 450 });
});

test("an upload is deleted when it is imported, discarded or left for a week", async ({ portal }) => {
  const staff = await portal.staff();
  const earlier = await blobCount(portal);
  const upload = () => uploadImport(staff, longList(1));
  const [imported, discarded] = [await upload(), await upload(), await upload()];
  await imported.check();
  await imported.start();
  await staff.imports.discard({ id: discarded.id });
  expect(await blobCount(portal)).toBe(earlier + 1);

  portal.advanceClock(8 * DAY);
  await portal.runJobs();
  expect(await blobCount(portal)).toBe(earlier);
});
