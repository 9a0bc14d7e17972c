import { execFile } from "node:child_process";
import { mkdir, symlink, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { pathToFileURL } from "node:url";
import { promisify } from "node:util";
import { onTestFinished, test } from "vitest";

import { packagePath } from "#server/platform/package-path.ts";
import { PASSWORD } from "#test/support/accounts.ts";
import { createTemporaryPath } from "#test/support/backups.ts";
import { expect } from "#test/support/browser.ts";
import { launchChromium } from "#test/support/chromium.ts";
import { checkbox, expectListed } from "#test/support/home-page.ts";
import { openMailbox } from "#test/support/mailbox.ts";
import { freePort, startProgram } from "#test/support/processes.ts";
import { logIn, setPassword, typeCode } from "#test/support/sign-in-steps.ts";

import packageJson from "../../package.json" with { type: "json" };

// Both tests install the last commit, not the working tree.

const EMAIL = "admin@provider.example";
const INVESTORS_CSV = "name,type,country,city\nAlder Bank,Bank,France,Paris\nBirch Trust,Foundation,Norway,Oslo\n";
const OPTIONS = { timeout: 900_000 };

/** `NODE_ENV` is reset because Vitest's value would select React's development build. */
const runProgram = (cwd: string, program: string, args: string[]) =>
  promisify(execFile)(program, args, { cwd, env: { ...process.env, NODE_ENV: undefined } });

/** Packs a clone, because `npm pack` rebuilds `dist`, which other tests are using. */
async function packTarball() {
  const cloneDirectory = await createTemporaryPath("clone");
  await runProgram(packagePath("."), "git", ["clone", "--quiet", ".", cloneDirectory]);
  await symlink(packagePath("node_modules"), join(cloneDirectory, "node_modules"));
  await runProgram(cloneDirectory, "npm", ["pack", "--loglevel=error"]);
  return join(cloneDirectory, `${packageJson.name}-${packageJson.version}.tgz`);
}

/** Installs `packageSpec` into a new project, and returns the path of its executable. */
async function installPackage(packageSpec: string) {
  const projectDirectory = await createTemporaryPath("project");
  await mkdir(projectDirectory);
  await writeFile(join(projectDirectory, "package.json"), "{}");
  await runProgram(projectDirectory, "npm", ["install", "--no-audit", "--no-fund", packageSpec]);
  return join(projectDirectory, "node_modules/.bin/investor-portal");
}

async function expectWorkingPortal(executable: string) {
  const mailbox = await openMailbox();
  onTestFinished(mailbox.close);
  const env = { DATA_DIR: await createTemporaryPath("data"), PORT: String(await freePort()), SMTP_URL: mailbox.url };
  const runCommand = (...args: string[]) => startProgram([executable, ...args], env).ended;

  const csvPath = await createTemporaryPath("investors.csv");
  await writeFile(csvPath, INVESTORS_CSV);
  expect(JSON.parse((await runCommand("import", csvPath, "--json")).out)).toMatchObject({ created: 2, located: 2 });

  const server = startProgram([executable, "serve"], env);
  onTestFinished(async () => {
    await server.stop();
  });
  await server.untilServing();
  const { out } = await runCommand("create-admin", "--email", EMAIL, "--name", "Admin");

  const browser = await launchChromium();
  onTestFinished(() => browser.close());
  const page = await browser.newPage({ viewport: { width: 1440, height: 900 } });
  await page.goto(/http\S+/.exec(out)![0]);
  await setPassword(page, PASSWORD);
  await logIn(page, EMAIL);
  await typeCode(page, await mailbox.code(EMAIL));
  await expectListed(page, "Alder", "Birch");
  await checkbox(page, "Bank").click();
  await expectListed(page, "Alder");
}

test("the packed tarball installs, imports, serves and shows a search", OPTIONS, async () => {
  await expectWorkingPortal(await installPackage(await packTarball()));
});

test("a git URL installs, imports, serves and shows a search", OPTIONS, async () => {
  await expectWorkingPortal(await installPackage(`git+${pathToFileURL(packagePath(".")).href}`));
});
