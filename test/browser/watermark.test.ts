import { PDF, PdfArray, PdfDict, PdfName, PdfString } from "@libpdf/core";
import type { Locator } from "@playwright/test";

import { guestPagePath } from "#shared/rules/data-room-links.ts";

import { expect, test } from "../support/browser.ts";
import { makeFund } from "../support/data-room.ts";

/** None of these paints anything, so a page shows its watermark alone. */
const UNBALANCED_CONTENTS = [
  "0 0 1 1 re W n q",
  "0.1 0 0 0.1 0 0 cm q q",
  "Q Q 0 0 1 1 re W n",
  "7 Tr q BT",
  "/OC /Hidden BDC",
];

async function createPdf(pageContents: string[]) {
  const pdf = PDF.create();
  const hiddenLayer = pdf.createDict({ Type: PdfName.of("OCG"), Name: PdfString.fromString("Hidden") });
  const layers = new PdfArray([hiddenLayer]);
  pdf.getCatalog().set("OCProperties", PdfDict.of({ OCGs: layers, D: PdfDict.of({ OFF: layers }) }));
  for (const content of pageContents) {
    const { dict } = pdf.addPage();
    dict.set("Resources", PdfDict.of({ Properties: PdfDict.of({ Hidden: hiddenLayer }) }));
    dict.set("Contents", pdf.createStream({}, Buffer.from(content)));
  }
  return new Uint8Array(await pdf.save());
}

const countPaintedPixels = (canvas: Locator) =>
  canvas.evaluate((element: HTMLCanvasElement) => {
    const { data } = element.getContext("2d")!.getImageData(0, 0, element.width, element.height);
    return new Uint32Array(data.buffer).filter((pixel) => pixel !== 0xff_ff_ff_ff).length;
  });

test("the watermark is rendered in full on pages whose content is unbalanced", async ({ portal, open }) => {
  const { manager, fund, folder, guest, upload } = await makeFund(portal);
  await manager.documents.setFundSettings({ ...fund, isWatermarked: true });
  await upload("Deck.pdf", await createPdf(["q Q", ...UNBALANCED_CONTENTS]));
  const page = await open(`${guestPagePath(folder)}/Deck.pdf`, { as: await guest() });
  // PDF.js adds a page's text layer after it has rendered the canvas.
  const getCanvas = (pageNumber: number) =>
    page.locator(`.page[data-page-number="${pageNumber}"]:has(.textLayer) canvas`);

  const expectedPixelCount = await countPaintedPixels(getCanvas(1));
  expect(expectedPixelCount).toBeGreaterThan(1_000);
  for (const [index, content] of UNBALANCED_CONTENTS.entries()) {
    await page.keyboard.press("ArrowRight");
    const pixelCount = await countPaintedPixels(getCanvas(index + 2));
    expect(pixelCount / expectedPixelCount, content).toBeCloseTo(1, 1);
  }
});
