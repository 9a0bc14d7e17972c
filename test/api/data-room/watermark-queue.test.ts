import { expect, onTestFinished, vi } from "vitest";

import { documentVersions } from "#server/features/documents/tables.ts";
import { enqueueWatermark, MAX_QUEUE_LENGTH } from "#server/features/documents/watermark-queue.ts";
import { statusOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { type Portal, test } from "#test/support/portal.ts";

/** A watermarked fund with one PDF that has passed its trial watermark. */
async function makeWatermarkedFund(portal: Portal) {
  const room = await makeFund(portal);
  await room.manager.documents.setFundSettings({ ...room.fund, isWatermarked: true });
  const deck = await room.upload();
  await portal.runJobs();
  return { ...room, deck };
}

function mockExpiredTimeouts() {
  const mock = vi.spyOn(AbortSignal, "timeout").mockImplementation(() => AbortSignal.abort());
  onTestFinished(() => mock.mockRestore());
  return mock;
}

test("a task past the queue limit is refused with 503, and the queued ones complete", async ({ portal }) => {
  await makeWatermarkedFund(portal);
  const [version] = await portal.db.select().from(documentVersions);
  const enqueueTask = () => enqueueWatermark(portal.platform.blobs, version!, "ann@allocator.example");

  const queuedTasks = Array.from({ length: MAX_QUEUE_LENGTH }, enqueueTask);

  expect(await statusOf(enqueueTask())).toBe(503);
  expect(await Promise.all(queuedTasks)).not.toContain(undefined);
});

test("a PDF whose first watermark times out is withheld", async ({ portal }) => {
  const { manager, fund, upload } = await makeWatermarkedFund(portal);
  mockExpiredTimeouts();

  await upload("Slow.pdf");
  await portal.runJobs();

  expect((await manager.documents.unmarked(fund)).withheld).toMatchObject([{ name: "Slow.pdf" }]);
});

test("a timeout does not withhold a PDF that has been watermarked before", async ({ portal }) => {
  const { deck, ...room } = await makeWatermarkedFund(portal);
  const guest = await room.guest();

  const mock = mockExpiredTimeouts();
  expect(await statusOf(guest.documents.view(deck))).toBe(503);
  mock.mockRestore();

  expect(await statusOf(guest.documents.view(deck))).toBe(200);
});
