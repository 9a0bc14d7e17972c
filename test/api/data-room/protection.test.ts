import { PDF } from "@libpdf/core";
import { unzipSync } from "fflate";
import { expect } from "vitest";

import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import { documentLink, zipLink } from "#shared/rules/data-room-links.ts";
import { type Caller, refusalOf, statusOf } from "#test/support/caller.ts";
import { readBytes, makeFund, makePdf } from "#test/support/data-room.ts";
import { pdfPages } from "#test/support/pdf-text.ts";
import { test } from "#test/support/portal.ts";

/** Text that climbs the page is extracted a letter a line, from the top down. */
const slanted = (text: string) => text.split("").toReversed().join(" ");

/** Tries each way out: viewer, download, download by version, and zip. */
async function waysOut(reader: Caller, document: DocumentPath) {
  const link = documentLink(document);
  const answers = await Promise.all([
    reader.fetch(`${link}/view`, { json: {} }),
    reader.fetch(link),
    reader.fetch(`${link}?version=1`),
    reader.fetch(zipLink(document)),
  ]);
  return { statuses: answers.map(({ status }) => status), bodies: await Promise.all(answers.map(readBytes)) };
}

test("terms come before any document, again when they change, and are kept word for word", async ({ portal }) => {
  const { manager, fund, folder, ...room } = await makeFund(portal);
  const [deck, guest] = [await room.upload(), await room.guest()];
  await manager.documents.setFundSettings({ ...fund, accessTerms: "Keep it secret." });

  expect(await guest.fundAccess.getFund(fund)).toMatchObject({ mustAcceptTerms: true, accessTerms: "Keep it secret." });
  expect(await statusOf(guest.documents.list(folder))).toBe(403);
  expect((await waysOut(guest, deck)).statuses).toEqual([403, 403, 403, 403]);
  await guest.fundAccess.acceptTerms({ ...fund, accessTerms: "Keep it secret." });
  await guest.fundAccess.acceptTerms({ ...fund, accessTerms: "Keep it secret." });
  expect((await waysOut(guest, deck)).statuses).toEqual([200, 200, 200, 200]);

  await manager.documents.setFundSettings({ ...fund, accessTerms: "Keep it safe." });
  expect(await statusOf(guest.fundAccess.acceptTerms({ ...fund, accessTerms: "Keep it secret." }))).toBe(409);
  expect((await waysOut(guest, deck)).statuses).toEqual([403, 403, 403, 403]);
  await guest.fundAccess.acceptTerms({ ...fund, accessTerms: "Keep it safe." });

  const { acceptedTerms } = await manager.engagement.guest({ ...fund, guestId: guest.id });
  expect(acceptedTerms.map(({ text }) => text)).toEqual(["Keep it safe.", "Keep it secret."]);
});

test("access lasts through its end date, and a revoke holds until it is undone", async ({ portal }) => {
  portal.setClock("2030-03-31T23:50:00Z");
  const { manager, fund, ...room } = await makeFund(portal);
  const [deck, guest] = [await room.upload(), await room.guest({ endsOn: "2030-03-31" })];
  const seat = { ...fund, guestId: guest.id };
  const standing = async () => [
    (await manager.engagement.guest(seat)).access,
    ...new Set((await waysOut(guest, deck)).statuses),
  ];

  expect(await standing()).toEqual(["active", 200]);
  portal.setClock("2030-04-01T00:00:00Z");
  expect(await standing()).toEqual(["expired", 404]);
  await manager.fundAccess.setEndDate({ ...seat, endsOn: null });
  await manager.fundAccess.revoke(seat);
  expect(await standing()).toEqual(["revoked", 404]);
  await manager.fundAccess.restore(seat);
  expect(await standing()).toEqual(["active", 200]);
});

test("every page that leaves for a guest bears its address and the date", async ({ portal }) => {
  portal.setClock("2030-03-31T12:00:00Z");
  const { manager, fund, ...room } = await makeFund(portal);
  const original = await makePdf();
  const [deck, guest] = [await room.upload("Deck.PDF", original), await room.guest({ email: "ann@allocator.example" })];
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true });

  const { bodies } = await waysOut(guest, deck);
  for (const pdf of [...bodies.slice(0, 3), unzipSync(bodies[3]!)["Deck.PDF"]!]) {
    const pages = await pdfPages(pdf);
    expect(pages).toEqual([expect.stringContaining("Page 1"), expect.stringContaining("Page 2")]);
    for (const page of pages) expect(page).toContain(slanted("ann@allocator.example2030-03-31"));
  }
  expect(await readBytes(await manager.fetch(documentLink(deck)))).toEqual(original);
});

test("a PDF that takes no watermark is withheld, and the manager is told which", async ({ portal }) => {
  const { manager, fund, folder, ...room } = await makeFund(portal);
  const guest = await room.guest();
  const locked = await room.upload("Locked.pdf", await makePdf({ password: "secret" }));
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true });
  await room.upload("Broken.pdf", "%PDF-1.7\nand nothing more");
  await room.upload("Returns.csv", "month,net");
  await room.upload();

  const { statuses, bodies } = await waysOut(guest, locked);
  expect(statuses).toEqual([403, 403, 403, 200]);
  const zipped = unzipSync(bodies[3]!);
  expect(Object.keys(zipped)).toEqual(["Deck.pdf", "Returns.csv", "Withheld/Read me.txt"]);
  expect(Buffer.from(zipped["Withheld/Read me.txt"]!).toString()).toContain("Broken.pdf\r\nLocked.pdf");

  await portal.runJobs();
  expect(await manager.documents.unmarked(fund)).toMatchObject({
    withheld: [{ name: "Broken.pdf" }, { name: "Locked.pdf" }],
    notPdfs: [{ name: "Returns.csv", folderName: "Presentations" }],
    uncheckedCount: 0,
  });
  const { files } = await guest.documents.list(folder);
  expect(files[0]).toMatchObject({ label: "Broken.pdf", isWithheld: true, canView: false, canDownload: false });
  expect((await manager.engagement.guest({ ...fund, guestId: guest.id })).downloads).toBe(2);

  await manager.documents.setFundSettings({ ...fund, isWatermarked: false });
  expect((await waysOut(guest, locked)).statuses).toEqual([200, 200, 200, 200]);
});

test("a PDF whose page content ends inside a string is withheld", async ({ portal }) => {
  const { manager, fund, ...room } = await makeFund(portal);
  const pdf = PDF.create();
  pdf.addPage().dict.set("Contents", pdf.createStream({}, Buffer.from("BT (Unterminated")));
  const deck = await room.upload("Deck.pdf", new Uint8Array(await pdf.save()));
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true });
  const guest = await room.guest();

  expect(await statusOf(guest.documents.view(deck))).toBe(403);
});

test("a PDF with only an owner password is watermarked", async ({ portal }) => {
  const { manager, fund, ...room } = await makeFund(portal);
  const restricted = await PDF.load(await makePdf());
  restricted.setProtection({ ownerPassword: "author", permissions: { modify: false, copy: false } });
  const deck = await room.upload("Deck.pdf", new Uint8Array(await restricted.save()));
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true });

  const guest = await room.guest({ email: "ann@allocator.example" });
  const [page] = await pdfPages(await readBytes(await guest.fetch(documentLink(deck))));
  expect(page).toContain("Page 1");
  expect(page).toContain(slanted(guest.email));
});

test("a view-only folder serves a guest the viewer, and nothing else", async ({ portal }) => {
  const { manager, folder, ...room } = await makeFund(portal);
  const [deck, returns, guest] = [await room.upload(), await room.upload("Returns.csv", "a,b"), await room.guest()];
  await manager.documents.setViewOnly({ ...folder, isViewOnly: true });

  expect((await waysOut(guest, deck)).statuses).toEqual([200, 403, 403, 403]);
  expect((await waysOut(guest, returns)).statuses).toEqual([400, 403, 403, 403]);
  expect((await guest.fetch(`${documentLink(deck)}/view`)).status).toBe(404);
  expect((await guest.documents.list(folder)).files).toMatchObject([
    { canView: true, canDownload: false },
    { canView: false, canDownload: false },
  ]);
  expect((await waysOut(manager, deck)).statuses).toEqual([200, 200, 200, 200]);
});

test("a version that was replaced is the manager's alone", async ({ portal }) => {
  const { manager, ...room } = await makeFund(portal);
  await room.upload("Deck.pdf", await makePdf({ pages: 1 }));
  const [deck, guest] = [await room.upload("Deck.pdf", await makePdf({ pages: 3 })), await room.guest()];
  const viewed = async (reader: Caller, version?: number) =>
    pdfPages(await readBytes(new Response(await reader.documents.view({ ...deck, version }))));

  expect(await viewed(guest)).toHaveLength(3);
  expect(await viewed(manager, 1)).toHaveLength(1);
  expect(await refusalOf(viewed(guest, 1))).toMatchObject({ status: 404 });
  expect((await waysOut(guest, deck)).statuses).toEqual([200, 200, 404, 200]);
});
