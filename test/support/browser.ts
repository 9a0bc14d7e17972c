import { AxeBuilder } from "@axe-core/playwright";
import { type Browser, type BrowserContextOptions, type Page } from "@playwright/test";
import { vi } from "vitest";

import type { Caller } from "./caller.ts";
import { launchChromium, shareSignIn } from "./chromium.ts";
import { expect } from "./page-expect.ts";
import { test as portalTest } from "./portal.ts";

export { expect };

export const PHONE = { viewport: { width: 390, height: 844 }, hasTouch: true, isMobile: true };

interface Fixtures {
  chromium: Browser;
  /** Opens a path in a new browser, which shares the portal's clock and the sign-in of the caller given as `as`. */
  open: (path: string, options?: BrowserContextOptions & { as?: Caller }) => Promise<Page>;
}

/** Fails any test whose pages throw, breach the content policy, or send a request beyond this machine. */
export const test = portalTest.extend<Fixtures>({
  chromium: [
    async ({}, use) => {
      const browser = await launchChromium();
      await use(browser);
      await browser.close();
    },
    { scope: "worker" },
  ],
  open: async ({ chromium, portal }, use) => {
    const faults: string[] = [];
    await use(async (path, { as, baseURL = portal.url, ...options } = {}) => {
      const context = await chromium.newContext({
        baseURL,
        viewport: { width: 1440, height: 900 },
        reducedMotion: "reduce",
        ...options,
      });
      context.on("weberror", (event) => faults.push(String(event.error().stack)));
      context.on("console", (message) => {
        // The browser logs each refused call, which is for the test to judge.
        if (message.type() === "error" && !message.text().startsWith("Failed to load resource"))
          faults.push(message.text());
      });
      context.on("request", (request) => {
        if (!["127.0.0.1", ""].includes(new URL(request.url()).hostname))
          faults.push(`Left the machine: ${request.url()}`);
      });
      if (vi.isFakeTimers()) await context.clock.setSystemTime(Date.now());
      if (as) await shareSignIn(as, context, baseURL);
      const page = await context.newPage();
      await page.goto(path);
      return page;
    });
    for (const context of chromium.contexts()) await context.close();
    expect(faults).toEqual([]);
  },
});

/** Mantine's buttons fade their labels even with reduced motion, and axe would measure an intermediate contrast. */
async function waitForTransitions(page: Page): Promise<void> {
  await page.evaluate(async () => {
    const transitions = document.getAnimations().filter((animation) => animation instanceof CSSTransition);
    await Promise.allSettled(transitions.map(({ finished }) => finished));
  });
}

/** Returns one message for each axe violation, and one for horizontal overflow of the document. */
export async function findAccessibilityFaults(page: Page): Promise<string[]> {
  await waitForTransitions(page);
  // Legacy mode skips the blank page that axe otherwise opens to merge the results of cross-origin frames.
  const axe = new AxeBuilder({ page }).setLegacyMode().options({ resultTypes: ["violations"] });
  const { violations } = await axe.analyze();
  const faults = violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));

  const overflow = await page.evaluate(
    () => document.documentElement.scrollWidth - document.documentElement.clientWidth,
  );
  if (overflow > 0) faults.push(`The document overflows horizontally by ${overflow} px`);
  return faults;
}

export async function expectAccessible(page: Page): Promise<void> {
  expect(await findAccessibilityFaults(page)).toEqual([]);
}
