import type { Page } from "@playwright/test";
import { vi } from "vitest";

import { test as browserTest, expect } from "./browser.ts";
import { emptyTables } from "./database.ts";
import { createLongNameFixture, type LongNameFixture } from "./long-name-fixture.ts";
import { type Portal, startPortal } from "./portal.ts";

/** All tests of a file share one portal, so they must not change its data. */
export const test = browserTest.extend<{ fixture: LongNameFixture & { portal: Portal }; portal: Portal }>({
  fixture: [
    async ({ storage }, use) => {
      await emptyTables(storage.db);
      const portal = await startPortal(storage.db, storage.env);
      await use({ portal, ...(await createLongNameFixture(portal)) });
      await portal.stop();
      vi.useRealTimers();
    },
    { scope: "file" },
  ],
  portal: ({ fixture }, use) => use(fixture.portal),
});

export const interpolateParams = (template: string, params: Record<string, string>) =>
  template.replace(/:(\w+)/g, (_, name: string) => encodeURIComponent(params[name]!));

export async function waitUntilRendered(page: Page) {
  await page.waitForLoadState("networkidle");
  // Media query listeners and resize observers run in the first frame, and their updates render in the second.
  await page.evaluate(() => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))));
  await expect(page.locator("[aria-busy=true], .mantine-Loader-root, .mantine-Skeleton-root")).toHaveCount(0);
}
