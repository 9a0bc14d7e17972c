import { cp, readFile } from "node:fs/promises";
import { join } from "node:path";
import { expect } from "vitest";
import which from "which";

import { PASSWORD } from "#test/support/accounts.ts";
import { openCaller } from "#test/support/caller.ts";
import { failureNaming, test } from "#test/support/command.ts";
import { tokenOf } from "#test/support/mailbox.ts";

const EMAIL = "admin@provider.example";
const CREATE_ADMIN = ["create-admin", "--email", EMAIL, "--name", "First Admin"];

test("an operator creates an admin and serves; the portal outlives a kill, a stop and a copy", async ({
  installation,
}) => {
  const { run, serve, url, mail, env, folder } = installation;
  const token = tokenOf(/http\S+/.exec((await run(CREATE_ADMIN)).out)![0]);
  const first = await serve();
  const admin = await openCaller(url);
  await admin.fetch(`/password/reset/${token}`);
  await admin.auth.resetPassword({ token, password: PASSWORD, password_confirmation: PASSWORD });
  await admin.auth.signIn({ username: EMAIL, password: PASSWORD });
  await admin.auth.signIn({ username: EMAIL, password: PASSWORD, mfa: await mail.code(EMAIL) });
  expect(await run(["serve"])).toEqual(failureNaming("Another investor-portal process"));

  const { err: log } = await first.stop("SIGKILL");
  expect(log).toContain("auth.signIn");
  for (const secret of [token, PASSWORD]) expect(log).not.toContain(secret);
  expect(await run(["password-link", "--email", " ADMIN@provider.example"])).toMatchObject({
    code: 0,
    out: expect.stringContaining(`${url}/password/reset/`),
  });

  // Longer than a socket's path may be.
  const copy = join(folder, "a long name ".repeat(12));
  await cp(env.DATA_DIR, copy, { recursive: true });
  const second = await serve({ DATA_DIR: copy });
  expect(await admin.account.me()).toMatchObject({ email: EMAIL, role: 1 });
  await admin.auth.signOut();
  expect(await second.stop()).toMatchObject({ code: 0 });
});

test("a command that fails prints one line that names the cause", async ({ installation: { run, mail } }) => {
  expect(await run(["serve"], { PORT: "http" })).toEqual(failureNaming("PORT"));
  expect(await run(["serve"], { PORT: new URL(mail.url).port })).toEqual(failureNaming("another HOST or PORT"));
  expect(await run(["password-link", "--email", EMAIL])).toEqual(failureNaming("No user has the address"));
  expect(await run(["create-admin", "--email", "admin", "--name", "A"])).toEqual(
    failureNaming("email address is incorrect"),
  );
});

test("the embedded database syncs each commit's log to the disk", async ({ installation: { run, folder }, skip }) => {
  skip(!which.sync("strace", { nothrow: true }), "Install strace to see the system calls");
  const trace = join(folder, "trace");
  await run(CREATE_ADMIN, {}, ["strace", "--decode-fds=path", "--trace=fsync", `--output=${trace}`]);
  // The provider, the admin and its link are three commits.
  expect((await readFile(trace, "utf8")).match(/pg_wal\/\w+>\) += 0/g)!.length).toBeGreaterThanOrEqual(3);
});
