import { expect } from "vitest";

import { test } from "#test/support/portal.ts";

test.for(["/", "/api/config", "/api/nothing", "/assets/nothing.js"])(
  "the response to %s has the security headers",
  async (path, { startPortal }) => {
    const { url } = await startPortal({ PUBLIC_URL: "https://portal.example" });
    const { headers } = await fetch(url + path);
    expect(Object.fromEntries(headers)).toMatchObject({
      "content-security-policy": expect.stringMatching(/object-src 'none'.*base-uri 'none';frame-ancestors 'none'/),
      "referrer-policy": "no-referrer",
      "strict-transport-security": "max-age=31536000; includeSubDomains",
      "x-content-type-options": "nosniff",
    });
  },
);

test.for([
  ["same-origin", 200],
  ["none", 200],
  ["same-site", 403],
  ["cross-site", 403],
] as const)("a metered GET with Sec-Fetch-Site %s gets %i", async ([fetchSite, expectedStatus], { portal }) => {
  const { id } = await portal.investor();
  const user = await portal.clientUser();
  const response = await user.fetch(`/api/investors/${id}`, { headers: { "sec-fetch-site": fetchSite } });
  expect(response.status).toBe(expectedStatus);
});

test("a link from another site opens a page", async ({ portal }) => {
  const response = await fetch(`${portal.url}/reset-password`, { headers: { "sec-fetch-site": "cross-site" } });
  expect(response.status).toBe(200);
});
