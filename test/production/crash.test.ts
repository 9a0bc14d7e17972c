import { readdir } from "node:fs/promises";
import { join } from "node:path";
import { describe, expect } from "vitest";

import { withPlatform } from "#server/cli/with-platform.ts";
import { UPLOAD_FIELD } from "#shared/api/documents.ts";
import { fundFolderLink } from "#shared/rules/data-room-links.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { createFundFolder, downloadText, removeOrphansNow } from "#test/support/blobs.ts";
import { pauseAtInvestor, pauseInMigration, setBreakpoint } from "#test/support/breakpoint.ts";
import { upload } from "#test/support/data-room.ts";
import type { Installation } from "#test/support/installation.ts";
import { test as base } from "#test/support/production.ts";
import { countMultipartUploads } from "#test/support/s3.ts";
import { createInvestorsCsv, listNoteIds, seedAndServe, startWritingNotes } from "#test/support/seed-installation.ts";

/** Sends the first 6 MB of a file, which is more than one S3 part, and never ends the request. */
function startIncompleteUpload(user: SignedIn, path: string) {
  const partHeader = `--boundary\r\nContent-Disposition: form-data; name="${UPLOAD_FIELD}"; filename="Large.txt"\r\n\r\n`;
  const body = new ReadableStream({
    start: (controller) => controller.enqueue(Buffer.from(partHeader + "x".repeat(6_000_000))),
  });
  const request = {
    method: "PUT",
    headers: { "content-type": "multipart/form-data; boundary=boundary" },
    body,
    duplex: "half",
  };
  user.fetch(path, request).catch(() => undefined);
}

async function countPartialUploads(env: NodeJS.ProcessEnv) {
  if (env.S3_BUCKET) return countMultipartUploads(env);
  const fileNames = await readdir(join(env.DATA_DIR!, "documents"));
  return fileNames.filter((name) => name.endsWith(".part")).length;
}

async function killDuringUpload(installation: Installation) {
  const { server, user } = await seedAndServe(installation);
  const fundFolder = await createFundFolder(user);
  const confirmedDocument = await upload(user, fundFolder, "Letter.txt", "Dear investor");
  startIncompleteUpload(user, fundFolderLink(fundFolder));
  await expect.poll(() => countPartialUploads(installation.env)).toBe(1);
  await server.stop("SIGKILL");
  return { user, fundFolder, confirmedDocument };
}

describe.for(["embedded", "PostgreSQL and S3"])("SIGKILL on %s storage", (storageName) => {
  const test = base.extend<{ installation: Installation }>({
    installation: async ({ createInstallation, postgresUrl, bucketEnv }, use) => {
      const isEmbedded = storageName === "embedded";
      const installation = await createInstallation(isEmbedded ? undefined : postgresUrl);
      if (!isEmbedded) Object.assign(installation.env, bucketEnv);
      await use(installation);
    },
  });

  test("during writes loses no confirmed write", async ({ installation }) => {
    const { server, user, investorId } = await seedAndServe(installation);
    const { confirmedIds, stopped } = startWritingNotes(user, investorId);
    await expect.poll(() => confirmedIds.length).toBeGreaterThan(20);
    await server.stop("SIGKILL");
    await stopped;

    await installation.serve();
    expect(await listNoteIds(user, investorId)).toEqual(expect.arrayContaining(confirmedIds));
  });

  test("during an upload leaves only the confirmed documents", async ({ installation }) => {
    const { user, fundFolder, confirmedDocument } = await killDuringUpload(installation);

    await installation.serve();
    expect((await user.documents.list(fundFolder)).files).toMatchObject([{ label: "Letter.txt" }]);
    expect(await downloadText(user, confirmedDocument)).toBe("Dear investor");
  });

  test("during an upload leaves partial data that the orphan job removes", async ({ installation }) => {
    await killDuringUpload(installation);

    await withPlatform(removeOrphansNow, installation.env);
    expect(await countPartialUploads(installation.env)).toBe(0);
  });

  test("during the import command leaves an import that the server completes", async ({ installation }) => {
    const { server, user } = await seedAndServe(installation);
    await server.stop();
    const csvPath = await installation.file("investors.csv", createInvestorsCsv(300));
    const killAtBreakpoint = await setBreakpoint(installation, pauseAtInvestor("Bank 150"));
    await killAtBreakpoint(installation.start(["import", csvPath]));

    await installation.serve();
    await expect.poll(() => user.search.investors({ location: { country: "FR" } })).toMatchObject({ total: 300 });
  });

  test("during a migration leaves a database that the next start migrates", async ({ installation }) => {
    const killAtBreakpoint = await setBreakpoint(installation, pauseInMigration);
    await killAtBreakpoint(installation.start(["serve"]));

    const { user } = await seedAndServe(installation);
    expect(await user.search.investors({})).toMatchObject({ total: 1 });
  });
});
