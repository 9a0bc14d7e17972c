import { randomUUID } from "node:crypto";
import { chown, mkdir, readdir, readFile } from "node:fs/promises";
import { join } from "node:path";
import { buffer } from "node:stream/consumers";
import { expect } from "vitest";

import { fillIfEmpty } from "#dev/sample/fill.ts";
import { withPlatform } from "#server/cli/with-platform.ts";
import { openArchive } from "#server/features/backups/archive.ts";
import type { Platform } from "#server/platform/platform.ts";
import { accountMakers } from "#test/support/accounts.ts";
import { createArchive, createTemporaryPath, readAllRows } from "#test/support/backups.ts";
import { listBlobKeys } from "#test/support/blobs.ts";
import { failureNaming } from "#test/support/command.ts";
import type { Installation } from "#test/support/installation.ts";
import { investorMakers } from "#test/support/investors.ts";
import { test } from "#test/support/production.ts";

const SUCCESS = { code: 0, err: "" };

async function readContents({ db, blobs }: Platform) {
  const blobsByKey: Record<string, string> = {};
  for (const key of await listBlobKeys(blobs))
    blobsByKey[key] = (await buffer(await blobs.get(key))).toString("base64");
  return { rowsByTable: await readAllRows(db), blobsByKey };
}

async function runBackup({ run }: Installation, env?: NodeJS.ProcessEnv) {
  const path = await createTemporaryPath();
  expect(await run(["backup", path], env)).toMatchObject(SUCCESS);
  return path;
}

test("the sample portal is unchanged by a move to PostgreSQL and S3 and back", async ({
  createInstallation,
  postgresUrl,
  bucketEnv,
}) => {
  const source = await createInstallation();
  const intermediate = await createInstallation(postgresUrl);
  const target = await createInstallation();
  await withPlatform(fillIfEmpty, source.env);
  const expected = await withPlatform(readContents, source.env);
  expect(expected.blobsByKey).not.toEqual({});

  expect(await intermediate.run(["restore", await runBackup(source)], bucketEnv)).toMatchObject(SUCCESS);
  expect(await target.run(["restore", await runBackup(intermediate, bucketEnv)])).toMatchObject(SUCCESS);
  expect(await withPlatform(readContents, target.env)).toEqual(expected);
});

test.for(["embedded", "PostgreSQL"])(
  "a running server searches the investors restored into it (%s)",
  async (database, { createInstallation, postgresUrl }) => {
    const source = await createInstallation();
    const target = await createInstallation(database === "embedded" ? undefined : postgresUrl);
    const signIn = await withPlatform(async (platform) => {
      await investorMakers(platform).investor({ name: "Alder" });
      const accounts = accountMakers(platform, target.url, target.mail);
      const user = await accounts.user();
      return () => accounts.signIn(user);
    }, source.env);

    await target.serve();
    expect(await target.run(["restore", await runBackup(source)])).toMatchObject(SUCCESS);
    const { search } = await signIn();
    expect(await search.investors({})).toMatchObject({ investors: [{ firmName: "Alder" }] });
  },
);

test("a restore installs the generated key", async ({ createInstallation }) => {
  const source = await createInstallation();
  const target = await createInstallation();
  await target.run(["restore", await runBackup(source)]);
  const readKey = ({ env }: Installation) => readFile(join(env.DATA_DIR, "secret-key"), "utf8");
  expect(await readKey(target)).toBe(await readKey(source));
});

test("a restore under another SECRET_KEY says where the old key is", async ({ createInstallation }) => {
  const path = await runBackup(await createInstallation());
  const { run } = await createInstallation();
  expect((await run(["restore", path], { SECRET_KEY: randomUUID() })).out).toContain(`unzip -p ${path} secret-key`);
});

const NOBODY_ID = 65_534;

test("a command rejects another user's DATA_DIR", async ({ createInstallation }) => {
  const { env, run } = await createInstallation();
  await chown(join(env.DATA_DIR, "database"), NOBODY_ID, NOBODY_ID);
  expect(await run(["backup", await createTemporaryPath()])).toEqual(failureNaming("belongs to another user"));
});

test("root cannot restore into another user's empty DATA_DIR", async ({ createInstallation }) => {
  const source = await createInstallation();
  const DATA_DIR = await createTemporaryPath();
  await mkdir(DATA_DIR);
  await chown(DATA_DIR, NOBODY_ID, NOBODY_ID);

  const result = await source.run(["restore", await runBackup(source)], { DATA_DIR });

  expect(result).toEqual(failureNaming("belongs to another user"));
  expect(await readdir(DATA_DIR)).toEqual([]);
});

test("an archive holds more entries than a 16-bit count", async () => {
  const names = Array.from({ length: 2 ** 16 }, (_, index) => `documents/${index}`);
  const path = await createArchive(Object.fromEntries(names.map((name) => [name, Buffer.from(name)])));
  const archive = await openArchive(path);
  archive.close();
  expect(archive.entryNames).toEqual(names);
});
