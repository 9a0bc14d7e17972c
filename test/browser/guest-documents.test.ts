import { guestPagePath } from "#shared/rules/data-room-links.ts";

import { expect, expectAccessible, test } from "../support/browser.ts";
import { makeFund, makePdf } from "../support/data-room.ts";

test("a PDF is read by keyboard, and its last page is counted when the tab closes", async ({ portal, open }) => {
  const { manager, folder, guest, upload } = await makeFund(portal);
  const deck = await upload("Deck.pdf", await makePdf({ pages: 20, password: "sesame" }));
  const page = await open(`${guestPagePath(folder)}/Deck.pdf?page=3`, { as: await guest() });

  await page.getByLabel("Document password").fill("sesame");
  await page.keyboard.press("Enter");
  await expect(page.getByText("Page 3", { exact: true })).toBeInViewport();
  await page.keyboard.press("ArrowRight");
  await expect(page.getByLabel("Page number")).toHaveValue("4");
  await page.keyboard.press("-");
  await expect(page.getByRole("button", { name: "Fit to the screen" })).toHaveText("100%");
  await expectAccessible(page);

  await page.keyboard.press("/");
  await page.getByRole("textbox", { name: "Find in the document" }).fill("page 17");
  await expect(page.getByText("1 of 1", { exact: true })).toBeVisible();
  await expect(page).toHaveURL(/page=17$/);
  await page.keyboard.press("Escape");
  await page.keyboard.press("End");
  await expect(page).toHaveURL(/page=20$/);

  await page.close({ runBeforeUnload: true });
  await expect.poll(async () => (await manager.engagement.reading(deck)).pages.at(-1)?.readers).toBe(1);
});

test("a folder offers its zip until it is view-only, and says what is withheld", async ({ portal, open }) => {
  const { manager, fund, folder, guest, upload } = await makeFund(portal);
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true });
  await upload("Deck.pdf");
  await upload("Locked.pdf", await makePdf({ password: "sesame" }));
  await upload("Returns.csv", "year,return\n2026,9");
  const page = await open(guestPagePath(folder), { as: await guest() });

  const download = page.waitForEvent("download");
  await page.getByRole("link", { name: "Download as zip" }).click();
  expect((await download).suggestedFilename()).toBe("Macro Fund - Presentations.zip");

  await manager.documents.setViewOnly({ ...folder, isViewOnly: true });
  await page.reload();
  const documents = page.getByRole("list", { name: "Documents" });
  await expect(documents.getByRole("listitem")).toContainText(["Deck.pdf", "Withheld", "Only PDFs open"]);
  await expect(documents.getByRole("link")).toHaveText(["Deck.pdf"]);
  await documents.getByRole("link").click();
  await expect(page.getByText("Page 1", { exact: true })).toBeVisible();
  await expect(page.getByRole("link", { name: "Download" })).toHaveCount(0);
  await page.keyboard.press("Escape");
  await expect(documents.getByRole("link")).toBeFocused();
});
