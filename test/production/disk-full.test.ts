import { sql } from "drizzle-orm";
import { execFileSync, spawnSync } from "node:child_process";
import { cp, readdir, rm, statfs } from "node:fs/promises";
import { join } from "node:path";
import { expect } from "vitest";

import { withPlatform } from "#server/cli/with-platform.ts";
import { createFundFolder } from "#test/support/blobs.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { upload } from "#test/support/data-room.ts";
import { scratchFolder } from "#test/support/database.ts";
import { install, type Installation } from "#test/support/installation.ts";
import { test as base } from "#test/support/production.ts";
import { listNoteIds, seedAndServe } from "#test/support/seed-installation.ts";

const MEGABYTE = 1024 * 1024;

/** An embedded portal whose `DATA_DIR` is a file system of its own. Mounting it requires CAP_SYS_ADMIN. */
const test = base.extend<{ installation: Installation }>({
  installation: async ({ skip }, use) => {
    const mountPoint = await scratchFolder();
    const mount = spawnSync("mount", ["-t", "tmpfs", "-o", "size=300m", "tmpfs", mountPoint], { encoding: "utf8" });
    if (mount.status !== 0) {
      await rm(mountPoint, { recursive: true });
      skip(`This machine does not permit a tmpfs mount: ${mount.stderr}`.trim());
    }
    const installation = await install("");
    await cp(installation.env.DATA_DIR, mountPoint, { recursive: true });
    installation.env.DATA_DIR = mountPoint;
    await use(installation);
    await installation.remove();
    execFileSync("umount", [mountPoint]);
    await rm(mountPoint, { recursive: true });
  },
});

async function setFreeSpace({ env }: Installation, freeMegabytes: number) {
  const { blocks, bfree, bsize } = await statfs(env.DATA_DIR);
  const totalBytes = (blocks - bfree) * bsize + freeMegabytes * MEGABYTE;
  execFileSync("mount", ["-o", `remount,size=${totalBytes}`, env.DATA_DIR]);
}

test("an upload that would use the reserved space gets a 503 and leaves no file", async ({ installation }) => {
  const { user } = await seedAndServe(installation);
  const fundFolder = await createFundFolder(user);
  await setFreeSpace(installation, 135);

  const refusal = await refusalOf(upload(user, fundFolder, "Large.txt", "x".repeat(20 * MEGABYTE)));
  expect(refusal).toEqual({ status: 503, error: expect.stringContaining("disk is full") });
  expect(await readdir(join(installation.env.DATA_DIR, "documents"))).toEqual([]);
});

test("the database still writes in the reserved space", async ({ installation }) => {
  const { user, investorId } = await seedAndServe(installation);
  await setFreeSpace(installation, 100);
  const { id } = await user.notes.add({ uuid: investorId, content: "Note" });
  expect(await listNoteIds(user, investorId)).toEqual([id]);
});

test("the health call reports documents as failing when only reserved space is left", async ({ installation }) => {
  const { user } = await seedAndServe(installation);
  await setFreeSpace(installation, 100);
  expect(await user.system.health()).toEqual({ status: "degraded", failing: ["documents"] });
});

test("writes get a 503 while the disk is full, and resume without a restart", async ({ installation }) => {
  const { user, investorId } = await seedAndServe(installation);
  const addNote = () => user.notes.add({ uuid: investorId, content: "Note" });
  await setFreeSpace(installation, 20);
  await expect.poll(() => statusOf(user.system.health())).toBe(503);
  expect(await refusalOf(addNote())).toEqual({ status: 503, error: expect.stringContaining("disk may be full") });

  await setFreeSpace(installation, 200);
  await expect.poll(() => statusOf(user.system.health())).toBe(200);
  expect(await statusOf(addNote())).toBe(200);
});

test("a disk that fills during a write stops the process, with no confirmed write lost", async ({ installation }) => {
  await withPlatform(async ({ db }) => {
    await db.execute(sql`create function fill_disk() returns trigger language plpgsql as $$ begin
      loop perform pg_logical_emit_message(true, 'filler', repeat('x', 1000000)); end loop;
    end $$`);
    await db.execute(sql`create trigger fill_disk before insert on notes
      for each row when (new.content = 'Fill the disk') execute function fill_disk()`);
  }, installation.env);
  const { server, user, investorId } = await seedAndServe(installation);
  const confirmedNote = await user.notes.add({ uuid: investorId, content: "Note" });
  await setFreeSpace(installation, 80);

  await expect(user.notes.add({ uuid: investorId, content: "Fill the disk" })).rejects.toThrow("fetch failed");
  expect(await server.ended).toMatchObject({ code: 1, err: expect.stringContaining("No space left on device") });

  await setFreeSpace(installation, 200);
  await installation.serve();
  expect(await listNoteIds(user, investorId)).toEqual([confirmedNote.id]);
});
