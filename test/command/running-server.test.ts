import { once } from "node:events";
import { readdir, readFile, stat } from "node:fs/promises";
import { join, relative } from "node:path";
import { afterAll, beforeAll, expect, test } from "vitest";

import { connectToLockHolder } from "#server/platform/database/directory-lock.ts";
import { failureNaming } from "#test/support/command.ts";
import { install, type Installation } from "#test/support/installation.ts";

const PUBLIC_URL = "https://portal.example";

// One server on the embedded database, shared because a start takes seconds.
let installation: Installation;
beforeAll(async () => {
  installation = await install("");
  await installation.serve({ PUBLIC_URL });
});
afterAll(() => installation.remove());

async function importInvestor(name: string) {
  const path = await installation.file("investors.csv", `name,country\n${name},France\n`);
  return installation.run(["import", relative(".", path), "--json"]);
}

test("create-admin prints a link with the server's PUBLIC_URL", async () => {
  const result = await installation.run(["create-admin", "--email", "admin@provider.example", "--name", "Admin"]);
  expect(result).toEqual({ code: 0, out: expect.stringContaining(`${PUBLIC_URL}/password/reset/`), err: "" });
});

test("an error in the server is printed by the command", async () => {
  const result = await installation.run(["password-link", "--email", "unknown@provider.example"]);
  expect(result).toEqual(failureNaming("No user has the address"));
});

test("import prints the server's report", async () => {
  expect(JSON.parse((await importInvestor("Alder Bank")).out)).toMatchObject({ created: 1, rejected: [] });
});

test("export writes the server's investors", async () => {
  await importInvestor("Société Lagune");
  const path = join(installation.folder, "export.csv");
  await installation.run(["export", path]);
  expect(await readFile(path, "utf8")).toContain("\r\nSociété Lagune,");
});

test("backup writes an intact archive", async () => {
  const path = join(installation.folder, "intact.backup");
  await installation.run(["backup", path]);
  expect(await installation.run(["restore", "--check", path])).toMatchObject({
    code: 0,
    out: expect.stringContaining("is intact"),
  });
});

test("only its owner can read a backup", async () => {
  await importInvestor("Birch Trust");
  const path = await installation.file("replaced.backup", "an older file that anyone can read");
  await installation.run(["backup", path]);
  expect((await stat(path)).mode & 0o777).toBe(0o600);
});

test("only its owner can connect to the lock's socket", async () => {
  const { DATA_DIR } = installation.env;
  const socketName = (await readdir(DATA_DIR)).find((name) => name.startsWith("lock-"))!;
  expect((await stat(join(DATA_DIR, socketName))).mode & 0o777).toBe(0o600);
});

test("the server survives a command that exits in the middle of a message", async () => {
  const socket = (await connectToLockHolder(installation.env.DATA_DIR))!;
  await once(socket.end("/w9vIgFt").resume(), "close");
  expect((await fetch(`${installation.url}/api/health`)).status).toBe(200);
});
