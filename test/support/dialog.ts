import type { Page } from "@playwright/test";

/**
 * A dialog sets its initial focus in a timer. Call this before `fill` or `press` on another of its controls, or the
 * input may reach the initially focused control instead.
 */
export const waitForDialogFocus = (page: Page) => page.locator("[role=dialog]:focus-within").waitFor();
