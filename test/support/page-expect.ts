import { expect as playwrightExpect } from "@playwright/test";

/** Playwright's assertions wait for the page, which Vitest's do not. */
export const expect = playwrightExpect.configure({ timeout: 20_000 });
