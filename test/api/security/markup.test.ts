import { parse as parseCsv } from "csv-parse/sync";
import ICAL from "ical.js";
import { expect } from "vitest";

import { CONTRACT_CALLS } from "#test/support/contract-calls.ts";
import { createContractFixture } from "#test/support/contract-fixture.ts";
import { createMarkupFixture, INJECTED_ELEMENT, MARKUP } from "#test/support/markup.ts";
import { pdfPages } from "#test/support/pdf-text.ts";
import { test } from "#test/support/portal.ts";

const ENV = { LOG_LEVEL: "silent", RESEARCH_EMAIL: "research@provider.example" };

/** Every download of the contract that the fixture has a record for. */
async function fetchDownloads({ sendSample }: Awaited<ReturnType<typeof createContractFixture>>) {
  const downloads = [];
  for (const call of CONTRACT_CALLS.filter(({ isDownload }) => isDownload)) {
    const response = await sendSample(call);
    const body = await response.text();
    expect(response.status, call.name).toBeLessThan(500);
    if (response.ok) downloads.push({ name: call.name, headers: response.headers, body });
  }
  return downloads;
}

test("no cell of any CSV export starts a formula", async ({ startPortal }) => {
  const downloads = await fetchDownloads(await createMarkupFixture(await startPortal(ENV)));
  const csvFiles = downloads.filter(({ headers }) => headers.get("content-type")?.startsWith("text/csv"));

  expect(csvFiles.filter(({ body }) => body.includes(INJECTED_ELEMENT)).map(({ name }) => name)).toEqual(
    expect.arrayContaining([
      "activity.csv",
      "engagement.logCsv",
      "exports.investors",
      "favouriteFolders.exportCsv",
      "profileData.csv",
    ]),
  );
  for (const { name, body } of csvFiles) {
    const formulas = parseCsv(body)
      .flat()
      .filter((cell) => cell.startsWith("="));
    expect(formulas, name).toEqual([]);
  }
});

test("markup adds no element or header to any mail", async ({ startPortal }) => {
  const portal = await startPortal(ENV);
  await createMarkupFixture(portal);
  const mails = portal.mail.unread;

  expect(mails.filter(({ text }) => text?.includes(INJECTED_ELEMENT)).length).toBeGreaterThanOrEqual(5);
  for (const { subject, html, headers } of mails) {
    expect(html, subject).not.toContain(INJECTED_ELEMENT);
    expect(headers.has("x-injected"), subject).toBe(false);
  }
});

test("markup in a file name adds no header to any download", async ({ portal }) => {
  const downloads = await fetchDownloads(await createContractFixture(portal, MARKUP));

  expect(downloads.map(({ name }) => name)).toEqual(
    expect.arrayContaining(["documents.download", "documents.zip", "profileFiles.pdf", "profileFiles.vCard"]),
  );
  for (const { name, headers } of downloads) {
    expect(headers.get("content-disposition"), name).toMatch(/^attachment;[ -~]+$/);
    expect(headers.has("x-injected"), name).toBe(false);
  }
});

test("markup adds no property to a vCard", async ({ portal }) => {
  const { caller, investor } = await createContractFixture(portal, MARKUP);
  const contact = investor.contacts[0]!;
  const response = await caller.fetch(`/api/investors/${investor.id}/contacts/${contact.id}/vcard`);
  const card = ICAL.Component.fromString(await response.text());

  expect(card.getFirstPropertyValue("note")).toContain("X-Injected");
  expect(card.hasProperty("x-injected")).toBe(false);
});

test("a PDF prints markup as text", async ({ portal }) => {
  const { caller, investor } = await createContractFixture(portal, MARKUP);
  const response = await caller.fetch(`/api/investors/${investor.id}/htmlpdf`);
  expect((await pdfPages(await response.arrayBuffer())).join(" ")).toContain(investor.name);
});
