import { describe, expect } from "vitest";

import { documentLink, zipLink } from "#shared/rules/data-room-links.ts";
import { downloadText, listBlobKeys, removeOrphansNow } from "#test/support/blobs.ts";
import { refusalOf } from "#test/support/caller.ts";
import { makeFund } from "#test/support/data-room.ts";
import { startFaultProxy } from "#test/support/fault-proxy.ts";
import type { Portal } from "#test/support/portal.ts";
import { test as base } from "#test/support/production.ts";
import { createInvestorsCsv } from "#test/support/seed-installation.ts";
import { uploadImport } from "#test/support/wizard.ts";

const STORE_UNAVAILABLE = { status: 503, error: expect.stringContaining("document store is not available") };

const test = base.extend<{ proxy: Awaited<ReturnType<typeof startFaultProxy>>; portal: Portal }>({
  proxy: async ({ bucketEnv }, use) => use(await startFaultProxy(bucketEnv.S3_ENDPOINT)),
  portal: async ({ startPortal, bucketEnv, proxy }, use) =>
    use(await startPortal({ ...bucketEnv, S3_ENDPOINT: proxy.url, LOG_LEVEL: "silent" })),
});

describe.for(["reset", "hang"] as const)("while S3 connections %s", (mode) => {
  test("an upload gets a 503, and a later retry becomes version 1", async ({ portal, proxy }) => {
    const { manager, folder, upload } = await makeFund(portal);
    proxy.setMode(mode);
    expect(await refusalOf(upload("Letter.txt", "Dear investor"))).toEqual(STORE_UNAVAILABLE);

    proxy.setMode("forward");
    await upload("Letter.txt", "Dear investor");
    expect((await manager.documents.list(folder)).files).toMatchObject([{ label: "Letter.txt", version: 1 }]);
  });

  test("a download gets a 503", async ({ portal, proxy }) => {
    const { manager, upload } = await makeFund(portal);
    const document = await upload("Letter.txt", "Dear investor");
    proxy.setMode(mode);
    expect(await refusalOf(downloadText(manager, document))).toEqual(STORE_UNAVAILABLE);
  });

  test("the health call reports documents as failing", async ({ portal, proxy }) => {
    const { system } = await portal.stranger();
    proxy.setMode(mode);
    expect(await system.health()).toEqual({ status: "degraded", failing: ["documents"] });
  });
});

test.for([
  ["document", documentLink],
  ["zip", zipLink],
] as const)(
  "a %s download that S3 interrupts fails instead of ending short",
  async ([, getLink], { portal, proxy }) => {
    const { manager, upload } = await makeFund(portal);
    // Larger than all the socket buffers between the proxy and the caller.
    const document = await upload("Large.txt", "x".repeat(45_000_000));
    const response = await manager.fetch(getLink(document), { headers: { "accept-encoding": "identity" } });
    proxy.setMode("reset");
    await expect(response.arrayBuffer()).rejects.toThrow("terminated");
  },
);

test("an import starts although its uploaded file cannot be removed", async ({ portal, proxy }) => {
  const draft = await uploadImport(await portal.admin(), createInvestorsCsv(1));
  await draft.check();
  proxy.setMode("reset");
  expect(await draft.start()).toMatchObject({ created: 1 });
});

test("a blob whose removal failed is removed after S3 recovers", async ({ portal, proxy }) => {
  const admin = await portal.admin();
  const { id } = await uploadImport(admin, createInvestorsCsv(1));
  proxy.setMode("reset");
  await admin.imports.discard({ id });

  proxy.setMode("forward");
  await removeOrphansNow(portal.platform);
  expect(await listBlobKeys(portal.platform.blobs)).toEqual([]);
});
