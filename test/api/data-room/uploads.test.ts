import { downloadZip } from "client-zip";
import { strToU8, zipSync } from "fflate";
import { expect } from "vitest";

import { fundFolderLink } from "#shared/rules/data-room-links.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { countBlobs, makeFund, makePdf, makeUploadForm, readBytes, type TestFund } from "#test/support/data-room.ts";
import { test } from "#test/support/portal.ts";

function makeOfficeFile(subtype: string) {
  const contentType = `application/vnd.openxmlformats-officedocument.${subtype}.main+xml`;
  return zipSync({ "[Content_Types].xml": strToU8(`<Types><Override ContentType="${contentType}"/></Types>`) });
}

const DOCX = makeOfficeFile("wordprocessingml.document");
/** The container of legacy and of password-protected Office files. */
const COMPOUND_FILE = Buffer.from("d0cf11e0a1b11ae1".padEnd(1024, "0"), "hex");
const TOO_LARGE = "File too large. A document holds at most 50 MB.";

/** Starts an upload without `Content-Length`. The test writes `formBytes`, or a part of them, to `writer`. */
async function startChunkedUpload({ manager, folder }: TestFund, fileSize: number, signal?: AbortSignal) {
  const form = new Response(makeUploadForm("Report.txt", Buffer.alloc(fileSize, "a")));
  const formBytes = await readBytes(form);
  const { readable, writable } = new TransformStream<Uint8Array>();
  const headers = { "content-type": form.headers.get("content-type")! };
  const request = { method: "PUT", duplex: "half", headers, body: readable, signal };
  return { formBytes, writer: writable.getWriter(), pendingResponse: manager.fetch(fundFolderLink(folder), request) };
}

test("every supported file type is accepted", async ({ portal }) => {
  const { manager, folder, upload } = await makeFund(portal);
  const files = Object.entries({
    "a.pdf": await makePdf(),
    "a.docx": DOCX,
    "a.xlsx": makeOfficeFile("spreadsheetml.sheet"),
    "a.pptx": makeOfficeFile("presentationml.presentation"),
    "a.odt": zipSync({ mimetype: [strToU8("application/vnd.oasis.opendocument.text"), { level: 0 }] }),
    "a.doc": COMPOUND_FILE,
    "a.xls": COMPOUND_FILE,
    "a.ppt": COMPOUND_FILE,
    "encrypted.xlsx": COMPOUND_FILE,
    "a.rtf": String.raw`{\rtf1 Terms}`,
    "utf-16.csv": Buffer.from("\uFEFFyear,net", "utf16le"),
    "bitmap-signature.TXT": "BMW is the largest holding.",
  });

  for (const [name, content] of files) await upload(name, content);

  expect((await manager.documents.list(folder)).files).toHaveLength(files.length);
});

test("an Office file is recognised when a large image precedes its content types", async ({ portal }) => {
  const { upload } = await makeFund(portal);
  const presentation = await downloadZip([
    { name: "ppt/media/image1.png", input: new Uint8Array(3_000_000) },
    { name: "ppt/presentation.xml", input: "<presentation/>" },
    { name: "[Content_Types].xml", input: "<Types/>" },
  ]).blob();

  expect(await statusOf(upload("Deck.pptx", presentation))).toBe(200);
  expect(await statusOf(upload("Deck.docx", presentation))).toBe(400);
});

test("a file with an invalid name or content is refused and leaves no blob", async ({ portal }) => {
  const { upload } = await makeFund(portal);
  const files = Object.entries({
    "a.exe": "MZ",
    "a.html": "<p>",
    "html.pdf": "<html>",
    "word.xlsx": DOCX,
    "archive.docx": zipSync({ "run.exe": strToU8("MZ") }),
    "truncated.docx": DOCX.slice(0, 60),
    "pdf.txt": await makePdf(),
    "binary.csv": COMPOUND_FILE,
    "empty.txt": "",
    "bidi-override\u202Efdp.txt": "Text",
    [`${"n".repeat(252)}.txt`]: "Text",
  });
  const blobCount = await countBlobs(portal);

  for (const [name, content] of files) {
    const refusal = await refusalOf(upload(name, content));
    expect.soft(refusal, name).toEqual({ status: 400, error: expect.stringMatching(/^File Not Accepted\. \w/) });
  }
  expect(await countBlobs(portal)).toBe(blobCount);
});

test("a file of exactly the size limit is accepted", async ({ portal }) => {
  const { manager, folder, upload } = await makeFund(portal);

  await upload("Report.txt", Buffer.alloc(LIMITS.documentBytes, "a"));

  expect((await manager.documents.list(folder)).files).toMatchObject([{ size: LIMITS.documentBytes }]);
});

test("a Content-Length past the size limit is refused", async ({ portal }) => {
  const { upload } = await makeFund(portal);
  const content = Buffer.alloc(LIMITS.documentBytes + 20_000, "a");

  expect(await refusalOf(upload("Report.txt", content))).toEqual({ status: 413, error: TOO_LARGE });
});

test("a chunked upload one byte past the size limit is refused and leaves no blob", async ({ portal }) => {
  const room = await makeFund(portal);
  const blobCount = await countBlobs(portal);
  const { formBytes, writer, pendingResponse } = await startChunkedUpload(room, LIMITS.documentBytes + 1);

  await writer.write(formBytes);
  await writer.close();

  expect(await (await pendingResponse).json()).toEqual({ error: TOO_LARGE });
  expect(await countBlobs(portal)).toBe(blobCount);
});

test("a truncated form is refused and leaves no blob", async ({ portal }) => {
  const room = await makeFund(portal);
  const blobCount = await countBlobs(portal);
  const { formBytes, writer, pendingResponse } = await startChunkedUpload(room, 5_000);

  await writer.write(formBytes.slice(0, 2_000));
  await writer.close();

  expect(await (await pendingResponse).json()).toEqual({
    error: "The upload was cut short, and nothing was stored. Please try again.",
  });
  expect(await countBlobs(portal)).toBe(blobCount);
});

test("an aborted connection leaves no blob", async ({ portal }) => {
  const room = await makeFund(portal);
  const blobCount = await countBlobs(portal);
  const controller = new AbortController();
  const { formBytes, writer, pendingResponse } = await startChunkedUpload(room, 5_000, controller.signal);
  await writer.write(formBytes.slice(0, 2_000));
  await expect.poll(() => countBlobs(portal)).toBe(blobCount + 1);

  controller.abort();

  await expect(pendingResponse).rejects.toThrow();
  await expect.poll(() => countBlobs(portal)).toBe(blobCount);
});

test("a refused upload keeps the current version", async ({ portal }) => {
  const { manager, folder, upload } = await makeFund(portal);
  await upload("Letter.txt", "First");

  await refusalOf(upload("Letter.txt", ""));

  expect((await manager.documents.list(folder)).files).toMatchObject([{ version: 1, size: 5 }]);
});
