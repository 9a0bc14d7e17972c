import { measureText, PDF, type PDFPage, rgb } from "@libpdf/core";
import { move } from "piscina";

const FONT = "Helvetica-Bold";

/** Mid grey shows on dark slides as on white paper. */
const INK = { font: FONT, color: rgb(0.5, 0.5, 0.5), opacity: 0.3 } as const;

/** Writes the text along the diagonal of what a reader sees, however the page is cropped or turned. */
function stampPage(page: PDFPage, text: string): void {
  const { x, y, width, height } = page.getCropBox();
  const slope = page.rotation % 180 === 0 ? Math.atan2(height, width) : Math.atan2(width, height);
  const angle = slope + (page.rotation * Math.PI) / 180;
  const length = 0.75 * Math.hypot(width, height);
  page.drawText(text, {
    ...INK,
    size: length / measureText(text, FONT, 1),
    x: x + (width - length * Math.cos(angle)) / 2,
    y: y + (height - length * Math.sin(angle)) / 2,
    rotate: { angle: (angle * 180) / Math.PI },
  });
}

/** The PDF with the text on every page, or nothing if it is damaged or locked against change. */
export default async function stampPdf({ content, text }: { content: ArrayBuffer; text: string }) {
  try {
    const pdf = await PDF.load(new Uint8Array(content));
    if (pdf.getPageCount() === 0 || (pdf.isEncrypted && !pdf.isAuthenticated)) return undefined;
    for (const page of pdf.getPages()) stampPage(page, text);
    // Written anew: an incremental save would leave the unmarked file inside the marked one.
    return move(await pdf.save({ incremental: false })) as Uint8Array<ArrayBuffer>;
  } catch {
    return undefined;
  }
}
