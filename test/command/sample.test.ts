import { once } from "node:events";
import { readdir, rm } from "node:fs/promises";
import { createServer } from "node:net";
import { expect, onTestFinished, test } from "vitest";

import { GUESTS } from "#dev/sample/data-room/guests.ts";
import { packagePath } from "#server/platform/package-path.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { openCaller } from "#test/support/caller.ts";
import { failureNaming } from "#test/support/command.ts";
import { scratchFolder } from "#test/support/database.ts";
import { freePort, startProgram } from "#test/support/processes.ts";

const END_OF_WELCOME = /import FILE/;

async function newcomer() {
  const env = { DATA_DIR: await scratchFolder(), PORT: String(await freePort()) };
  onTestFinished(() => rm(env.DATA_DIR, { recursive: true }));

  function npmRun(script: string) {
    // Without the step that installs and builds, which would change files under the other tests.
    const program = startProgram(["npm", "run", "--silent", "--ignore-scripts", "--no-update-notifier", script], env);
    onTestFinished(async () => {
      await program.stop();
    });
    const untilPrinted = async (text: RegExp) => {
      await expect.poll(() => program.output.err || text.test(program.output.out), { timeout: 200_000 }).toBeTruthy();
      expect(program.output.err).toBe("");
      return program.output.out;
    };
    return { ...program, untilPrinted };
  }
  return { env, url: `http://127.0.0.1:${env.PORT}`, npmRun };
}

async function followLink(welcome: string, title: string) {
  const [, username, url, token] = welcome.match(`${title}: (\\S+)\n.* (\\S+)/password/reset/(\\S+)`)!;
  const caller = await openCaller(url!);
  await caller.auth.resetPassword({ token: token!, password: PASSWORD, password_confirmation: PASSWORD });
  return { ...caller, credentials: { username: username!, password: PASSWORD } };
}

test(
  "a newcomer gets from the welcome to the sample's investors, and finds all of it again later",
  { timeout: 400_000 },
  async () => {
    const { url, npmRun } = await newcomer();

    const cutShort = npmRun("start");
    await cutShort.untilPrinted(/Importing/);
    await cutShort.stop("SIGINT");

    const first = npmRun("start");
    const welcome = await first.untilPrinted(END_OF_WELCOME);
    expect(welcome).toContain(`is at ${url}\n`);

    const manager = await followLink(welcome, "Fund manager");
    expect(await manager.auth.signIn(manager.credentials)).toMatchObject({
      canViewDiscovery: true,
      canViewDap: true,
      permitted: true,
    });
    const teachers = await manager.search.investors({ searchString: "teach retire" });
    expect(teachers.investors.map(({ firmName }) => firmName)).toContainEqual(
      expect.stringContaining("Teachers' Retirement System"),
    );
    expect(teachers.facets).toHaveProperty("asset_class/hedge_fund");
    expect(teachers.facets).not.toHaveProperty("asset_class/infrastructure");
    expect(first.output).toEqual({ out: welcome, err: "" });

    const admin = await followLink(welcome, "Admin");
    expect(await admin.auth.signIn(admin.credentials)).toEqual({ mfa: true });
    const mail = (await first.untilPrinted(/Mail to/)).slice(welcome.length);
    await admin.auth.signIn({ ...admin.credentials, mfa: /\b\d{5}\b/.exec(mail)![0] });
    expect(await admin.search.investors({})).toMatchObject({ total: 5000 + GUESTS.length });
    expect(await first.stop("SIGINT")).toMatchObject({ code: 0, err: "" });

    const later = npmRun("dev");
    const greeting = await later.untilPrinted(END_OF_WELCOME);
    expect(greeting).toContain(manager.credentials.username);
    expect(greeting).not.toMatch(/Importing|password\/reset/);
    expect(await manager.search.investors({ searchString: "teach retire" })).toEqual(teachers);
    expect(await (await manager.fetch("/home")).text()).toContain("/@vite/client");
    expect(await manager.fetch(`/@fs${packagePath("package.json")}`)).toMatchObject({ status: 403 });
    expect(await later.stop("SIGINT")).toMatchObject({ code: 0 });
  },
);

test("a busy port ends the launcher with one line, before it makes anything", async () => {
  const { env, npmRun } = await newcomer();
  const squatter = createServer().listen(Number(env.PORT), "127.0.0.1");
  onTestFinished(() => void squatter.close());
  await once(squatter, "listening");

  expect(await npmRun("start").ended).toEqual(failureNaming(`Port ${env.PORT} is not available`));
  expect(await readdir(env.DATA_DIR)).toEqual([]);
});
