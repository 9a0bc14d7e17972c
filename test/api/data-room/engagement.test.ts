import { expect } from "vitest";

import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";
import { type Caller, statusOf } from "#test/support/caller.ts";
import { makeFund, readBytes } from "#test/support/data-room.ts";
import { type Portal, test } from "#test/support/portal.ts";

const reportPageTime = (guest: Caller, document: DocumentPath, pageTime: { page: number; ms: number }) =>
  guest.engagement.reportReading({ ...document, pageCount: 3, pages: [pageTime] });

/** Ann has opened `deck` and spent one second on its first page. */
async function makeViewedDocument(portal: Portal) {
  const room = await makeFund(portal);
  const deck = await room.upload();
  const ann = await room.guest({ name: "Ann" });
  await ann.documents.view(deck);
  await reportPageTime(ann, deck, { page: 1, ms: 1_000 });
  return { ...room, deck, ann };
}

test("reading time is summed by page and by reader", async ({ portal }) => {
  const { manager, deck, ann, ...room } = await makeViewedDocument(portal);
  const bo = await room.guest({ name: "Bo" });

  await bo.documents.view(deck);
  await reportPageTime(bo, deck, { page: 1, ms: 2_000 });
  await ann.documents.view(deck);
  await reportPageTime(ann, deck, { page: 2, ms: 5_000 });

  expect(await manager.engagement.reading(deck)).toMatchObject({
    pages: [
      { ms: 3_000, readers: 2 },
      { ms: 5_000, readers: 1 },
      { ms: 0, readers: 0 },
    ],
    readers: [
      { name: "Ann", readings: 2, ms: 6_000, pagesSeen: 2 },
      { name: "Bo", readings: 1, ms: 2_000, pagesSeen: 1 },
    ],
  });
});

test("readers are paged by reading time, and each is counted once", async ({ portal }) => {
  const { manager, deck, ann, ...room } = await makeViewedDocument(portal);
  const bo = await room.guest({ name: "Bo" });
  await bo.documents.view(deck);
  await ann.documents.view(deck);

  const reading = await manager.engagement.reading({ ...deck, offset: 1, limit: 1 });

  expect(reading).toMatchObject({ readers: [{ name: "Bo" }], readerCount: 2 });
});

test("the selected reader is returned even if it is outside the requested range", async ({ portal }) => {
  const { manager, deck, ...room } = await makeViewedDocument(portal);
  const bo = await room.guest({ name: "Bo" });
  await bo.documents.view(deck);

  const reading = await manager.engagement.reading({ ...deck, guestId: bo.id, limit: 1 });

  expect(reading).toMatchObject({ readers: [{ name: "Ann" }], selectedReader: { name: "Bo" } });
});

test("concurrent reports are all counted", async ({ portal }) => {
  const { manager, fund, deck, ann } = await makeViewedDocument(portal);

  await Promise.all([2_000, 3_000].map((ms) => reportPageTime(ann, deck, { page: 1, ms })));

  expect((await manager.engagement.progress(fund)).investors).toMatchObject([{ readings: 1, readingMs: 6_000 }]);
});

test("time counts for the version that was opened, after a newer one is uploaded", async ({ portal }) => {
  const { manager, deck, ann, upload } = await makeViewedDocument(portal);

  await upload(deck.documentName);
  await reportPageTime(ann, deck, { page: 1, ms: 2_000 });

  expect(await manager.engagement.reading(deck)).toEqual({ version: 2, pages: [], readers: [], readerCount: 0 });
  expect((await manager.engagement.reading({ ...deck, version: 1 })).readers).toMatchObject([{ ms: 3_000 }]);
});

test("a report for a document that the guest has not opened is refused", async ({ portal }) => {
  const { deck, ...room } = await makeViewedDocument(portal);

  expect(await statusOf(reportPageTime(await room.guest(), deck, { page: 1, ms: 1 }))).toBe(404);
});

test("a guest's details list the documents that it read", async ({ portal }) => {
  const { manager, fund, deck, ann } = await makeViewedDocument(portal);

  const { documentsRead } = await manager.engagement.guest({ ...fund, guestId: ann.id });

  expect(documentsRead).toEqual([
    { folderId: deck.folderId, name: "Deck.pdf", version: 1, ms: 1_000, pagesSeen: 1, pageCount: 3 },
  ]);
});

test("the progress table lists a guest's downloads", async ({ portal }) => {
  const { manager, fund, deck, ann } = await makeViewedDocument(portal);

  await readBytes(await ann.fetch(documentLink(deck)));

  expect((await manager.engagement.progress(fund)).investors).toMatchObject([
    { downloads: 1, trackedDownloads: [{ name: "Deck.pdf" }] },
  ]);
});
