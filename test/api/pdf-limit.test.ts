import { expect } from "vitest";

import { meterPdf } from "#server/features/usage/public.ts";
import type { SignedIn } from "#test/support/accounts.ts";
import { test } from "#test/support/portal.ts";

async function download(reader: SignedIn): Promise<number> {
  const answer = await reader.fetch("/api/investors/A/htmlpdf");
  await answer.arrayBuffer();
  return answer.status;
}

test("a client's PDF limit lasts until the month ends or an admin resets it", async ({ startPortal }) => {
  const portal = await startPortal({ SUPPORT_EMAIL: "help@provider.example" });
  portal.setClock("2031-03-31T23:00Z");
  await portal.investor({ name: "A" });
  const client = await portal.client({ name: "Acme", pdfLimit: 1 });
  const [reader, admin] = [await portal.clientUser({ client, name: "Maya" }), await portal.admin()];
  expect([await download(reader), await download(reader), await download(admin)]).toEqual([200, 429, 200]);
  expect(await reader.usage.pdfAllowance()).toEqual({ canDownload: false, limit: 1, count: 1 });

  const page = await reader.fetch("/api/investors/A/htmlpdf", { headers: { accept: "text/html,*/*" } });
  expect([page.status, page.headers.get("content-type")]).toEqual([429, "text/html; charset=utf-8"]);
  expect(await page.text()).toMatch(/<p>You have reached your monthly PDF download limit.*help@provider\.example/);

  await admin.usage.resetPdfs({ params: { clientId: client.id }, query: {} });
  expect([await download(reader), await download(reader)]).toEqual([200, 429]);
  portal.setClock("2031-04-01T00:00Z");
  expect(await download(reader)).toBe(200);
  expect(await admin.usage.pdfCounts({ date: "2031-03-15" })).toMatchObject({
    total: 1,
    pdfDownloads: [{ id: client.id, client: "Acme", name: "Maya", pdfLimit: 1, count: 1, downloaded: 2 }],
  });
  expect(await admin.usage.pdfCounts({ search: "rival", sort: "share" })).toEqual({ total: 0, pdfDownloads: [] });
});

test("PDFs that are finished together cannot pass the limit, and a failed one costs nothing", async ({ portal }) => {
  portal.setClockToNoon();
  const investor = await portal.investor();
  const client = await portal.client({ pdfLimit: 2 });
  const unlucky = await portal.clientUser({ client });
  const context = { ...portal.platform, now: new Date() };

  const failing = meterPdf({ ...context, user: unlucky.user }, investor, () => Promise.reject(new Error("No memory")));
  await expect(failing).rejects.toThrow("No memory");
  expect(await unlucky.usage.ownVisits()).toMatchObject({ profileVisits: [] });

  const colleagues = await Promise.all(Array.from({ length: 8 }, () => portal.user({ client })));
  const outcomes = await Promise.allSettled(
    colleagues.map((user) => meterPdf({ ...context, user }, investor, () => Promise.resolve(new Uint8Array()))),
  );
  expect(outcomes.filter(({ status }) => status === "fulfilled")).toHaveLength(2);
  expect(await unlucky.usage.pdfAllowance()).toMatchObject({ count: 2 });
});
