import { sql } from "drizzle-orm";
import { existsSync } from "node:fs";
import { chmod, readdir, readFile, stat, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { expect, onTestFinished } from "vitest";
import which from "which";

import { openChannel } from "#server/cli/rpc/channel.ts";
import { withPlatform } from "#server/cli/with-platform.ts";
import { lockDirectory } from "#server/platform/database/directory-lock.ts";
import { failureNaming, test } from "#test/support/command.ts";

import packageJson from "../../package.json" with { type: "json" };

const CREATE_ADMIN = ["create-admin", "--email", "admin@provider.example", "--name", "Admin"];

async function holdLock(dataDirectory: string) {
  const lock = await lockDirectory(dataDirectory);
  onTestFinished(lock.release);
  return lock;
}

test("a command waits for a lock holder that is not a server", async ({ installation: { env, run } }) => {
  const lock = await holdLock(env.DATA_DIR);
  lock.onConnection = (socket) => {
    socket.destroy();
    void lock.release();
  };
  expect(await run(CREATE_ADMIN)).toMatchObject({ code: 0, err: "" });
});

test("a command rejects a server of another release", async ({ installation: { env, run } }) => {
  const lock = await holdLock(env.DATA_DIR);
  lock.onConnection = (socket) => openChannel(socket, { getVersion: () => "0.0.1" });
  expect(await run(CREATE_ADMIN)).toEqual(failureNaming("The server runs release 0.0.1"));
});

test("a backup leaves no file if the server stops during it", async ({ installation: { env, run, folder } }) => {
  const lock = await holdLock(env.DATA_DIR);
  lock.onConnection = (socket) =>
    openChannel(socket, { getVersion: () => packageJson.version, writeBackup: () => void socket.destroy() });
  expect(await run(["backup", join(folder, "portal.backup")])).toEqual(failureNaming("The server stopped"));
  expect(await readdir(folder)).toEqual([]);
});

test("an interrupted backup leaves no file", async ({ installation: { env, start, folder } }) => {
  const lock = await holdLock(env.DATA_DIR);
  const command = start(["backup", join(folder, "portal.backup")]);
  lock.onConnection = (socket) =>
    openChannel(socket, { getVersion: () => packageJson.version, writeBackup: () => command.stop("SIGINT") });
  await command.ended;
  expect(await readdir(folder)).toEqual([]);
});

test("a backup of an empty portal keeps the previous archive", async ({ installation: { run, file } }) => {
  const path = await file("portal.backup", "previous");
  expect(await run(["backup", path])).toEqual(failureNaming("holds no data"));
  expect(await readFile(path, "utf8")).toBe("previous");
});

test("a backup with a wrong DATA_DIR keeps the previous archive", async ({ installation: { run, file, folder } }) => {
  const path = await file("portal.backup", "previous");
  expect(await run(["backup", path], { DATA_DIR: join(folder, "wrong") })).toEqual(failureNaming("holds no portal"));
  expect(await readFile(path, "utf8")).toBe("previous");
});

test("a restore of a damaged archive creates no DATA_DIR", async ({ installation: { run, file, folder } }) => {
  const DATA_DIR = join(folder, "new");
  const path = await file("portal.backup", "name,country\n");
  expect(await run(["restore", path], { DATA_DIR })).toEqual(failureNaming("is damaged, or is not a backup"));
  expect(existsSync(DATA_DIR)).toBe(false);
});

test("only its owner can enter the database's directory", async ({ installation: { env, run } }) => {
  const clusterDirectory = join(env.DATA_DIR, "database");
  await chmod(clusterDirectory, 0o755);
  await run(CREATE_ADMIN);
  expect((await stat(clusterDirectory)).mode & 0o777).toBe(0o700);
});

test("a first start syncs DATA_DIR after each rename in it", async ({ installation: { run, folder }, skip }) => {
  skip(!which.sync("strace", { nothrow: true }), "Install strace to see the system calls");
  const tracePath = join(folder, "trace");
  const tracer = ["strace", "--decode-fds=path", "--trace=fsync", `--output=${tracePath}`];
  await run(CREATE_ADMIN, { DATA_DIR: join(folder, "new-data") }, tracer);
  // The cluster and the key are each renamed once.
  expect((await readFile(tracePath, "utf8")).match(/new-data>\) += 0/g)).toHaveLength(2);
});

test("a database with a newer migration is rejected", async ({ installation: { env, run } }) => {
  await withPlatform(({ db }) => db.execute(sql`update drizzle.__drizzle_migrations set created_at = 9e12`), env);
  expect(await run(["serve"])).toEqual(failureNaming("written by a newer release"));
});

test.for([
  { version: "99", message: "written by a newer release" },
  { version: "16", message: "has an older embedded database" },
])("a cluster of PostgreSQL $version is rejected", async ({ version, message }, { installation: { env, run } }) => {
  await writeFile(join(env.DATA_DIR, "database/PG_VERSION"), `${version}\n`);
  expect(await run(["serve"])).toEqual(failureNaming(message));
});
