import { Readable } from "node:stream";
import { expect } from "vitest";

import { passwordLinks } from "#server/features/auth/tables.ts";
import { documents, documentVersions } from "#server/features/documents/tables.ts";
import { guestSignIns, magicLinks } from "#server/features/guests/tables.ts";
import { importDrafts } from "#server/features/imports/tables.ts";
import { openBlobs } from "#server/platform/blobs/open.ts";
import { rateLimits } from "#server/platform/rate-limits/tables.ts";
import { DAY, HOUR } from "#shared/rules/dates.ts";
import { downloadText, listBlobKeys } from "#test/support/blobs.ts";
import { makeFund } from "#test/support/data-room.ts";
import { type Portal, test } from "#test/support/portal.ts";
import { uploadImport } from "#test/support/wizard.ts";

const createContent = () => Readable.from([Buffer.from("content")]);

async function runJobsAfter(portal: Portal, delayMs: number) {
  await portal.runJobs();
  portal.advanceClock(delayMs);
  await portal.runJobs();
}

test("a blob that no row references is removed after a day", async ({ portal }) => {
  await portal.platform.blobs.put("orphan", createContent(), documentVersions.id);
  await runJobsAfter(portal, 2 * DAY);
  expect(await listBlobKeys(portal.platform.blobs)).not.toContain("orphan");
});

test("a recent blob is kept, as its row may not be committed yet", async ({ portal }) => {
  await portal.platform.blobs.put("recent", createContent(), documentVersions.id);
  await runJobsAfter(portal, 2 * HOUR);
  expect(await listBlobKeys(portal.platform.blobs)).toContain("recent");
});

test.for([
  ["no column", undefined],
  ["a column that the job does not list", documents.name],
] as const)("a blob that was put with %s is kept", async ([, keyColumn], { portal }) => {
  await portal.platform.blobs.put("unlisted", createContent(), keyColumn);
  await runJobsAfter(portal, 2 * DAY);
  expect(await listBlobKeys(portal.platform.blobs)).toContain("unlisted");
});

test("a blob that another database wrote to the same store is kept", async ({ portal }) => {
  const store = await openBlobs(portal.platform.settings);
  await store.put("foreign", createContent());
  await runJobsAfter(portal, 2 * DAY);
  expect(await listBlobKeys(store)).toContain("foreign");
});

test("the blob of a document is kept", async ({ portal }) => {
  const { manager, upload } = await makeFund(portal);
  const document = await upload("Letter.txt", "Dear investor");
  await runJobsAfter(portal, 2 * DAY);
  expect(await downloadText(await portal.signIn(manager.user), document)).toBe("Dear investor");
});

test("the uploaded file and the invalid rows of an import draft are kept", async ({ portal }) => {
  const draft = await uploadImport(await portal.admin(), "name,country\nAlder,France\nBirch,Atlantis");
  await draft.check();
  await runJobsAfter(portal, 2 * DAY);

  const [row] = await portal.db.select().from(importDrafts);
  const expectedKeys = [row!.fileKey, row!.invalidRowsKey];
  expect(await listBlobKeys(portal.platform.blobs)).toEqual(expect.arrayContaining(expectedKeys));
});

test("the files of an import draft whose row is gone are removed", async ({ portal }) => {
  const draft = await uploadImport(await portal.admin(), "name,country\nAlder,France\nBirch,Atlantis");
  await draft.check();
  const [row] = await portal.db.delete(importDrafts).returning();
  await runJobsAfter(portal, 2 * DAY);

  const remainingKeys = await listBlobKeys(portal.platform.blobs);
  expect(remainingKeys).not.toContain(row!.fileKey);
  expect(remainingKeys).not.toContain(row!.invalidRowsKey);
});

test("expired links, guest sign-ins and rate-limit counters are deleted", async ({ portal }) => {
  const fund = await makeFund(portal);
  const { guests } = await fund.guest({ email: "guest@allocator.example" });
  await guests.requestLink({ email: "guest@allocator.example" });
  await fund.manager.auth.requestPasswordReset({ email: fund.manager.user.email });
  await portal.runJobs();
  const countRows = () =>
    Promise.all([passwordLinks, magicLinks, guestSignIns, rateLimits].map((table) => portal.db.$count(table)));
  expect(await countRows()).not.toContain(0);

  await runJobsAfter(portal, DAY);
  expect(await countRows()).toEqual([0, 0, 0, 0]);
});
