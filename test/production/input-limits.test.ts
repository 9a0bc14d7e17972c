import { zipSync } from "fflate";
import { readFile } from "node:fs/promises";
import { ReadableStream as WebStream } from "node:stream/web";
import sharp from "sharp";
import { afterAll, afterEach, beforeAll, expect, test } from "vitest";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import { UPLOAD_FIELD } from "#shared/api/documents.ts";
import { FOLDER_IMPORT_PATH } from "#shared/api/favourite-folders.ts";
import { IMPORT_FILE_FIELD, IMPORTS_PATH } from "#shared/api/imports.ts";
import { Refusal } from "#shared/api/refusal.ts";
import { fundFolderLink } from "#shared/rules/data-room-links.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { type Caller, openCaller, refusalOf } from "#test/support/caller.ts";
import { upload } from "#test/support/data-room.ts";
import { install, type Installation } from "#test/support/installation.ts";
import { tokenOf } from "#test/support/mailbox.ts";
import { uploadImport } from "#test/support/wizard.ts";

const MB = 2 ** 20;
const HEAP_LIMIT_MB = 384;
const PEAK_RSS_LIMIT_MB = 1024;
const EMAIL = "admin@provider.example";

let installation: Installation;
let serverPid: number;
let admin: Caller;
let fundFolder: FundFolderPath;

beforeAll(async () => {
  installation = await install();
  const { out: link } = await installation.run(["create-admin", "--email", EMAIL, "--name", "Admin"]);
  serverPid = (await installation.serve({ NODE_OPTIONS: `--max-old-space-size=${HEAP_LIMIT_MB}` })).pid;

  admin = await openCaller(installation.url);
  const token = tokenOf(/http\S+/.exec(link)![0]);
  await admin.auth.resetPassword({ token, password: PASSWORD, password_confirmation: PASSWORD });
  await admin.auth.signIn({ username: EMAIL, password: PASSWORD });
  await admin.auth.signIn({ username: EMAIL, password: PASSWORD, mfa: await installation.mail.code(EMAIL) });

  const managerId = (await admin.account.me()).groupUuid;
  const fund = { managerId, fundId: (await admin.funds.create({ managerId, name: "Fund" })).id };
  fundFolder = { ...fund, folderId: (await admin.fundAccess.getFund(fund)).folders[0]!.id };
});

afterEach(async () => {
  const status = await readFile(`/proc/${serverPid}/status`, "utf8");
  const peakRssMb = Number(/VmHWM:\s*(\d+) kB/.exec(status)![1]) / 1024;
  expect(peakRssMb).toBeLessThan(PEAK_RSS_LIMIT_MB);
});

afterAll(() => installation.remove());

/** Sends `byteCount` bytes of text with no Content-Length, so that the server learns the size only by reading. */
function streamUpload(method: string, path: string, field: string, byteCount: number) {
  function* generateBody() {
    yield Buffer.from(`--boundary\r\nContent-Disposition: form-data; name="${field}"; filename="large.csv"\r\n\r\n`);
    for (let offset = 0; offset < byteCount; offset += MB)
      yield Buffer.alloc(Math.min(MB, byteCount - offset), "a,b\n");
    yield Buffer.from("\r\n--boundary--\r\n");
  }
  const headers = { "content-type": "multipart/form-data; boundary=boundary" };
  const init = { method, headers, body: WebStream.from(generateBody()) as ReadableStream, duplex: "half" };
  return admin.fetch(path, init).then(throwIfRefused);
}

const postJsonText = (path: string, body: string) =>
  admin.fetch(path, { method: "POST", body, headers: { "content-type": "application/json" } }).then(throwIfRefused);

async function throwIfRefused(response: Response) {
  if (!response.ok) throw Refusal.fromAnswer(response.status, await response.json());
}

const setLogo = (bytes: Buffer) =>
  admin.managers.setLogo({ imageDataUrl: `data:image/png;base64,${bytes.toString("base64")}` });

const createPng = (width: number, height: number) =>
  sharp({ create: { width, height, channels: 3, background: "white" } })
    .png({ colours: 2, effort: 1 })
    .toBuffer();

/** An archive of one part that holds `byteCount` zeros. */
const createZip = (byteCount: number, level: 0 | 1) =>
  Buffer.from(zipSync({ part: Buffer.alloc(byteCount) }, { level }));

/** Each case is an input, the text that its refusal must contain, and the request. */
const CASES: [string, string, () => Promise<unknown>][] = [
  ["a name of 256 characters", "255", () => admin.clients.add({ name: "x".repeat(256) })],
  ["keywords of 201 characters", "200", () => admin.search.investors({ searchString: "x".repeat(201) })],
  ["a note of 65,536 characters", "65,535", () => admin.notes.add({ uuid: "x", content: "x".repeat(65_536) })],
  ["1,001 filters", "1,000", () => admin.search.investors({ filters: Array(1_001).fill("aum/over_1t") })],
  ["a page of 501 rows", "500", () => admin.search.investors({ limit: 501 })],
  ["a JSON body over 1 MB", "1 MB", () => admin.clients.add({ name: "x".repeat(MB) })],
  [
    "1 MB of invalid array items",
    "filters",
    () => postJsonText("/api/investors", `{"filters":[${"0,".repeat(500_000)}0]}`),
  ],
  [
    "1 MB of nested arrays",
    "filters",
    () => postJsonText("/api/investors", `{"filters":${"[".repeat(500_000)}${"]".repeat(500_000)}}`),
  ],
  ["a logo over 200 KB", "200 KB", () => setLogo(Buffer.alloc(LIMITS.logoBytes + 1))],
  ["a logo over 4,096 pixels a side", "4,096", async () => setLogo(await createPng(4_097, 4_097))],
  [
    "a document over 50 MB",
    "50 MB",
    () => streamUpload("PUT", fundFolderLink(fundFolder), UPLOAD_FIELD, LIMITS.documentBytes + 1),
  ],
  [
    "an import file over 500 MB",
    "500 MB",
    () => streamUpload("POST", IMPORTS_PATH, IMPORT_FILE_FIELD, LIMITS.importCsvBytes + 1),
  ],
  ["an import file of 2,001 columns", "2,000", () => uploadImport(admin, `${"a,".repeat(2_000)}name\n`)],
  ["a workbook over 50 MB", "50 MB", () => uploadImport(admin, createZip(LIMITS.importWorkbookBytes, 0))],
  [
    "a workbook that unpacks to over 500 MB",
    "500 MB",
    () => uploadImport(admin, createZip(LIMITS.importUnpackedBytes + 1, 1)),
  ],
  [
    "a folder CSV of 20,001 rows",
    "20,000",
    () => admin.favouriteFolders.importCsv({ name: "Folder", csv: `Investor Name\n${"Bank\n".repeat(20_001)}` }),
  ],
  [
    "a folder workbook that unpacks to over 30 MB",
    "30 MB",
    () =>
      admin.favouriteFolders.importCsv({
        name: "Folder",
        csv: { base64: createZip(LIMITS.favouriteFolderCsvBytes + 1, 1).toString("base64") },
      }),
  ],
  [
    "a folder CSV over 30 MB",
    "30 MB",
    () => admin.favouriteFolders.importCsv({ name: "Folder", csv: "x".repeat(LIMITS.favouriteFolderCsvBytes + 1) }),
  ],
  [
    "a folder CSV of 15,000,000 JSON rows",
    "524,288",
    () => postJsonText(FOLDER_IMPORT_PATH, `{"name":"Folder","csv":[${"{},".repeat(15_000_000)}{}]}`),
  ],
];

test("a document of exactly 50 MB is stored", async () => {
  const { documentName } = await upload(admin, fundFolder, "full.csv", Buffer.alloc(LIMITS.documentBytes, "a,b\n"));
  expect(documentName).toBe("full.csv");
});

test("the dry run of over 1,000,000 rows fails with a message that names the limit", async () => {
  const wizard = await uploadImport(admin, `name,country\n${"Bank,US\n".repeat(LIMITS.importRows + 101)}`);
  expect((await wizard.check()).fault?.message).toContain("1,000,000 rows");
});

test.for(CASES)("%s is refused with a message that contains %s", async ([, expectedText, sendRequest]) => {
  expect(await refusalOf(sendRequest())).toMatchObject({
    status: expect.toBeOneOf([400, 413]),
    error: expect.stringContaining(expectedText),
  });
});
