import { parse } from "content-disposition";
import { strToU8, unzipSync } from "fflate";
import { expect } from "vitest";

import { removeDeletedBytes } from "#server/features/documents/public.ts";
import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import { documentLink, zipLink } from "#shared/rules/data-room-links.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { countBlobs, makeFund, readBytes } from "#test/support/data-room.ts";
import { type Portal, test } from "#test/support/portal.ts";

const FILE_NAMES = [
  "Résumé.txt",
  "Отчёт.txt",
  "运用报告書.txt",
  "보고서.txt",
  "تقرير.txt",
  "דוח.txt",
  "📈.txt",
  `100% "net" #1; a+b?&c='d'.txt`,
  "%2F...txt",
];

const parseDisposition = (response: Response) => parse(response.headers.get("content-disposition")!);

test("a download keeps a file name in any script", async ({ portal }) => {
  const room = await makeFund(portal);
  const guest = await room.guest();

  for (const filename of FILE_NAMES) {
    // macOS sends file names in NFD.
    const document = await room.upload(filename.normalize("NFD"), filename);
    const response = await guest.fetch(documentLink(document));
    expect(parseDisposition(response)).toMatchObject({ type: "attachment", parameters: { filename } });
    expect(await response.text()).toBe(filename);
  }
});

test("a zip keeps file names in any script", async ({ portal }) => {
  const { manager, folder, upload } = await makeFund(portal, { name: "Long/Short 基金" });
  for (const name of FILE_NAMES) await upload(name, name);

  const response = await manager.fetch(zipLink(folder));

  expect(parseDisposition(response).parameters.filename).toBe("Long-Short 基金 - Presentations.zip");
  const expectedEntries = Object.fromEntries(FILE_NAMES.map((name) => [name, strToU8(name)]));
  expect(unzipSync(await readBytes(response))).toEqual(expectedEntries);
});

test("Content-Length is the size of the watermarked file", async ({ portal }) => {
  const { manager, fund, ...room } = await makeFund(portal);
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true });
  const guest = await room.guest();

  const response = await guest.fetch(documentLink(await room.upload()));

  const body = Buffer.from(await readBytes(response));
  expect(response.headers.get("content-length")).toBe(String(body.length));
  expect(body.toString()).toMatch(/%%EOF\s*$/);
});

test("concurrent uploads of one name become consecutive versions", async ({ portal }) => {
  const { manager, folder, upload } = await makeFund(portal);
  const letter = await upload("Letter.txt", "First");

  await Promise.all([upload("Letter.txt", "Second"), upload("Letter.txt", "Second")]);

  expect((await manager.documents.list(folder)).files).toMatchObject([{ id: "Letter.txt", version: 3 }]);
  expect((await manager.documents.versions(letter)).versions).toMatchObject([
    { version: 3 },
    { version: 2 },
    { version: 1, size: 5, uploadedBy: manager.user.name },
  ]);
});

const DELETIONS: Record<string, (manager: SignedIn, path: DocumentPath, portal: Portal) => Promise<unknown>> = {
  document: (manager, path) => manager.documents.remove(path),
  "fund folder": (manager, path) => manager.funds.removeFolder(path),
  fund: (manager, path) => manager.funds.remove(path),
  client: async (_, path, portal) => (await portal.admin()).clients.remove({ clientId: path.managerId }),
};

for (const [target, deleteTarget] of Object.entries(DELETIONS)) {
  test(`deleting a ${target} removes the blobs of its versions, and no others`, async ({ portal }) => {
    await (await makeFund(portal)).upload();
    const blobCount = await countBlobs(portal);
    const { manager, upload } = await makeFund(portal);
    await upload("Deck.pdf");
    const deck = await upload("Deck.pdf");

    await deleteTarget(manager, deck, portal);
    await removeDeletedBytes.run(portal.platform, {}, new AbortController().signal);

    expect(await countBlobs(portal)).toBe(blobCount);
  });
}
