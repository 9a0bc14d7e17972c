import { ALDER } from "#test/support/alder.ts";
import { expect, expectAccessible, test } from "#test/support/browser.ts";

test("a client downloads a vCard and its last PDF, and an admin resets the limit", async ({ portal, open }) => {
  portal.setClockToNoon();
  const { id } = await portal.investor(ALDER);
  const as = await portal.clientUser({ client: await portal.client({ name: "Acme", pdfLimit: 1 }) });
  const page = await open(`/home/${id}?tab=contacts`, { as });
  async function download(name: string): Promise<string> {
    const [file] = await Promise.all([page.waitForEvent("download"), page.getByRole("link", { name }).click()]);
    return file.suggestedFilename();
  }

  expect(await download("Download vCard: Dana")).toBe("Dana Whitlock.vcf");
  expect(await download("PDF")).toBe("Alder Teachers Retirement.pdf");
  await page.reload();
  await page.getByRole("button", { name: "PDF" }).click();
  await expect(page.getByRole("alert")).toContainText("You have reached your monthly PDF download limit.");
  await page.goto(`/api/investors/${id}/htmlpdf`);
  await expect(page.getByRole("main")).toContainText("You have reached your monthly PDF download limit.");
  await expectAccessible(page);

  const admin = await open("/limitations?tab=pdf_download", { as: await portal.admin() });
  await expect(admin.getByRole("row", { name: "Acme" })).toContainText("Reached");
  await expectAccessible(admin);
  await admin.getByRole("button", { name: "Reset Acme" }).click();
  await admin.getByRole("dialog").getByRole("button", { name: "Reset" }).click();
  await expect(admin.getByRole("row", { name: "Acme" })).toContainText("1 before reset");

  await page.goBack();
  expect(await download("PDF")).toBe("Alder Teachers Retirement.pdf");
});
