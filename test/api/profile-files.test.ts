import { PDF } from "@libpdf/core";
import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import { EVERYTHING, type SignedIn } from "#test/support/accounts.ts";
import { ALDER } from "#test/support/alder.ts";
import { pdfPages } from "#test/support/pdf-text.ts";
import { test } from "#test/support/portal.ts";
import { limitVisits } from "#test/support/visit-limits.ts";

async function pagesOf(reader: SignedIn, id: string): Promise<string[]> {
  return pdfPages(await (await reader.fetch(`/api/investors/${id}/htmlpdf`)).arrayBuffer());
}

test("a PDF holds the profile as its reader may see it", async ({ portal }) => {
  const { id } = await portal.investor(ALDER);
  const reader = await portal.clientUser({ entitlements: { ...EVERYTHING, assetClass: ["hedge_fund"] } });
  await reader.notes.add({ uuid: id, content: "Confidential" });
  const text = (await pagesOf(reader, id)).join(" ");

  for (const part of [ALDER.name, "$120,000m", "Closes 31 March 2099", "Global Macro", "Société", "cio@alder.example"])
    expect(text).toContain(part);
  expect(text).not.toMatch(/Quokka|Private Equity|18,400|Confidential/);
  expect((await pagesOf(await portal.staff(), id)).join(" ")).toContain("Quokka");
});

test("a long PDF loses no word, and names its reader and date on every page", async ({ portal }) => {
  const words = Array.from({ length: 3_000 }, (_, index) => `w${index}`);
  const contacts = [{ name: "Tall", biography: words.slice(2_900).join("\n") }];
  const { id } = await portal.investor({ summary: words.slice(0, 2_900).join(" "), contacts });
  portal.setClock("2031-03-04T10:00Z");
  const reader = await portal.clientUser({ name: "Maya" });
  const pages = await pagesOf(reader, id);

  expect(pages.join(" ").match(/w\d+/g)).toEqual(words);
  for (const [index, page] of pages.entries()) {
    expect(page).toContain(`Prepared on 4 March 2031 for Maya (${reader.user.email})`);
    expect(page).toContain(`Page ${index + 1} of ${pages.length}`);
  }
});

test("a long link wraps within the page of a PDF", async ({ portal }) => {
  const path = "w".repeat(150);
  const contacts = [{ name: "Dana", linkedin: `linkedin.example/${path}` }];
  const { id } = await portal.investor({ web: `alder.example/${path}`, contacts });
  const response = await (await portal.staff()).fetch(`/api/investors/${id}/htmlpdf`);
  const [page] = (await PDF.load(new Uint8Array(await response.arrayBuffer()))).extractText();

  const linkLines = page!.lines.filter(({ text }) => text.includes("www"));
  expect(linkLines.length).toBeGreaterThan(2);
  for (const { bbox } of linkLines) expect(bbox.x + bbox.width).toBeLessThan(page!.width);
});

test("a PDF sets Latin, Greek, Cyrillic and CJK names, and spells other scripts out", async ({ portal }) => {
  const names = ["Łukasz Żółć", "Ελένη Παππά", "Ольга Щербак", "年金積立金かんり", "陈晓东", "국민연금"];
  const { id } = await portal.investor({ country: "JP", contacts: [...names, "אברהם"].map((name) => ({ name })) });
  const text = (await pagesOf(await portal.staff(), id)).join(" ");
  for (const name of [...names, "vrhm"]) expect(text).toContain(name);
});

test("a vCard is found by its contact's id or name, whatever the query says", async ({ portal }) => {
  const twins = ["a", "b"].map((box) => ({ name: "Twin", email: `${box}@alder.example` }));
  const { id, contacts } = await portal.investor({ contacts: [{ name: "Søren A/S" }, ...twins] });
  const reader = await portal.clientUser();
  const get = (contact: string) =>
    reader.fetch(`/api/investors/${id}/contacts/${encodeURIComponent(contact)}/vcard?uuid=${reader.user.id}`);

  expect((await get("Søren A/S")).headers.get("content-disposition")).toMatch(/^attachment;.*ren.*A-S\.vcf/);
  expect(await (await get(contacts[2]!.id)).text()).toContain("b@alder.example");
  expect([(await get("Twin")).status, (await get("Nobody")).status]).toEqual([409, 404]);
});

test("PDFs and vCards count as visits, and are recorded", async ({ portal }) => {
  portal.setClockToNoon();
  await portal.investors(["A", "B", "C"].map((name) => ({ name, contacts: [{ name: "Dana" }] })));
  const { limited } = await limitVisits(portal, { daily: 2 });
  const statuses = [];
  for (const path of ["A/htmlpdf", "B/contacts/Dana/vcard", "C/htmlpdf", "C/contacts/Dana/vcard"])
    statuses.push((await limited.fetch(`/api/investors/${path}`)).status);

  expect(statuses).toEqual([200, 200, 429, 429]);
  expect(await limited.usage.pdfAllowance()).toMatchObject({ count: 1 });
  const entries = await portal.db.select().from(activity).orderBy(activity.id);
  expect(entries.filter(({ type }) => type.endsWith("DOWNLOAD"))).toMatchObject([
    { type: "PDF_DOWNLOAD", detail: "A" },
    { type: "VCARD_DOWNLOAD", detail: "Dana, B" },
  ]);
});
