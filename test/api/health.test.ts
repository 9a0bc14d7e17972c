import { expect } from "vitest";

import { MINUTE } from "#shared/rules/dates.ts";
import { test } from "#test/support/portal.ts";

test("a portal whose dependencies work is healthy", async ({ portal }) => {
  const { system } = await portal.stranger();
  expect(await system.health()).toEqual({ status: "ok" });
});

test("a portal without SMTP_URL is healthy", async ({ startPortal }) => {
  const portal = await startPortal({ SMTP_URL: "" });
  const { system } = await portal.stranger();
  expect(await system.health()).toEqual({ status: "ok" });
});

test("the result of the mail probe is cached for a minute", async ({ startPortal }) => {
  const portal = await startPortal({ LOG_LEVEL: "silent" });
  const { system } = await portal.stranger();
  await system.health();
  await portal.mail.close();
  expect(await system.health()).toEqual({ status: "ok" });

  portal.advanceClock(MINUTE);
  expect(await system.health()).toEqual({ status: "degraded", failing: ["mail"] });
});
