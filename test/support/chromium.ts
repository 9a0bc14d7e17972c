import { type BrowserContext, chromium } from "@playwright/test";
import { existsSync } from "node:fs";
import which from "which";

import type { Caller } from "./caller.ts";

export function findChromium(): string | undefined {
  const onPath = ["chromium", "chromium-browser", "google-chrome"].flatMap(
    (name) => which.sync(name, { nothrow: true }) ?? [],
  );
  return process.env.CHROMIUM_PATH ?? [...onPath, chromium.executablePath()].find((path) => existsSync(path));
}

/** Software WebGL lets the map draw on a machine with no graphics card. */
export const launchChromium = () =>
  chromium.launch({ executablePath: findChromium(), args: ["--enable-unsafe-swiftshader", "--disable-quic"] });

export async function shareSignIn(caller: Caller, browser: BrowserContext, url: string): Promise<void> {
  // Replacing the browser's CSRF cookie would invalidate the token of a page that is already open.
  const csrfCookie = (await browser.cookies(url)).find(({ name }) => name.endsWith("-csrf"));
  const cookies = (await caller.jar.getCookies(url)).filter(({ key }) => key !== csrfCookie?.name);
  await browser.addCookies(cookies.map(({ key, value }) => ({ name: key, value, url, httpOnly: true })));
}
