import { sql } from "drizzle-orm";
import { readFile, rm, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { expect, onTestFinished } from "vitest";

import { PASSWORD } from "#test/support/accounts.ts";
import { refusalOf } from "#test/support/caller.ts";
import { scratchFolder } from "#test/support/database.ts";
import { test } from "#test/support/portal.ts";

const SIGN_IN = "/api/auth/local/login";
const JSON_TYPE = { "content-type": "application/json" };

test("pages carry a strict content policy, which admits the tile server alone", async ({ startPortal }) => {
  const { url } = await startPortal({ MAP_TILE_URL: "https://tiles.example/{z}/{x}/{y}.png" });
  const { headers } = await fetch(`${url}/home/anything`);
  const policy = headers.get("content-security-policy")!.split(";");
  expect(policy).toEqual(
    expect.arrayContaining([
      "default-src 'none'",
      "script-src 'self'",
      "connect-src 'self' https://tiles.example",
      "frame-ancestors 'none'",
    ]),
  );
  expect(policy).not.toContain("upgrade-insecure-requests");
  expect([headers.get("referrer-policy"), headers.get("strict-transport-security")]).toEqual(["no-referrer", null]);
});

test("an https address turns on secure cookies and HSTS", async ({ startPortal }) => {
  const { url } = await startPortal({ PUBLIC_URL: "https://portal.example" });
  const { headers } = await fetch(`${url}/api/config`);
  expect(headers.get("set-cookie")).toMatch(/^__Host-.*; HttpOnly; Secure; SameSite=Lax/);
  expect(headers.get("strict-transport-security")).toMatch(/max-age/);
  expect(headers.get("cache-control")).toBe("no-store");
});

test("with no mail set up, a request that came from beyond this machine is refused", async ({ startPortal }) => {
  const caller = await (await startPortal({ SMTP_URL: "" })).stranger();
  const statusWith = async (headers: Record<string, string>) => (await caller.fetch("/api/config", { headers })).status;
  expect(await statusWith({ origin: "http://localhost:3000" })).toBe(200);
  expect(await statusWith({ origin: "https://portal.example" })).toBe(403);
  expect(await statusWith({ "x-forwarded-for": "192.0.2.7" })).toBe(403);
});

test("bad requests of every kind get a sentence and their status", async ({ portal }) => {
  const caller = await portal.stranger();
  const post = (body: string, headers = JSON_TYPE) => caller.fetch(SIGN_IN, { method: "POST", body, headers });
  const cases = [
    [400, await post("{")],
    [400, await post("[]")],
    [400, await caller.fetch("/api/investors/%E0%A4")],
    [404, await caller.fetch("/api/nothing")],
    [404, await caller.fetch("/assets/nothing.js")],
    [413, await post(JSON.stringify({ password: "x".repeat(1024 * 1024) }))],
    [415, await post("<a/>", { "content-type": "application/xml" })],
  ] as const;
  for (const [status, answer] of cases)
    expect([answer.status, await answer.json()]).toMatchObject([status, { error: expect.any(String) }]);
});

test("a call with no body may still say that it is JSON", async ({ portal }) => {
  const caller = await portal.clientUser();
  expect((await caller.fetch("/api/auth/logout", { method: "POST", headers: JSON_TYPE })).status).toBe(200);
});

test("the OpenAPI document describes the calls", async ({ portal }) => {
  const { system } = await portal.stranger();
  expect(await system.openApi()).toHaveProperty(
    ["paths", SIGN_IN, "post", "requestBody", "content", "application/json", "schema", "required"],
    ["username", "password"],
  );
});

test("telemetry hears of events and of page and server errors, and never of a query's values", async ({
  startPortal,
}) => {
  const folder = await scratchFolder();
  onTestFinished(() => rm(folder, { recursive: true }));
  const [module, heard] = [join(folder, "telemetry.mjs"), join(folder, "heard")];
  await writeFile(
    module,
    `import { appendFileSync } from "node:fs";
    import { inspect } from "node:util";
    const hear = (...said) => appendFileSync(${JSON.stringify(heard)}, inspect(said));
    export default { captureError: hear, track: hear };`,
  );
  const portal = await startPortal({ TELEMETRY_MODULE: module, LOG_LEVEL: "silent" });
  const { system, auth, user } = await portal.clientUser();
  await system.report({ kind: "error", route: "/home", message: "The roundel broke" });

  await portal.db.execute(sql`alter table rate_limits rename to misplaced`);
  const refusal = await refusalOf(auth.signIn({ username: user.email, password: PASSWORD })).finally(() =>
    portal.db.execute(sql`alter table misplaced rename to rate_limits`),
  );

  expect(refusal).toEqual({ status: 500, error: "An internal server error occurred." });
  const told = await readFile(heard, "utf8");
  for (const news of ["LOGIN", "The roundel broke", 'relation "rate_limits" does not exist', "auth.signIn"])
    expect(told).toContain(news);
  expect(told).not.toContain(user.email);
});
