import { measureText, PDF, PdfArray, type PDFPage, type PdfRef, PdfStream, rgb } from "@libpdf/core";
import { move } from "piscina";

import { getBalancingOperators } from "./balance-operators.ts";

const FONT = "Helvetica-Bold";

/** Mid grey shows on dark slides as on white paper. */
const INK = { font: FONT, color: rgb(0.5, 0.5, 0.5), opacity: 0.3 } as const;

/** `drawText` wraps the page's content in one `q`/`Q` pair, which resets the graphics state only if it is balanced. */
function balancePageContent(pdf: PDF, page: PDFPage): void {
  const resolveRef = (ref: PdfRef) => pdf.getObject(ref);
  const createStream = (operators: string[]) => pdf.createStream({}, Buffer.from(`\n${operators.join(" ")}\n`));

  const contents = page.dict.get("Contents");
  if (!contents) return;
  const entries = page.dict.getArray("Contents", resolveRef)?.toArray() ?? [contents];
  const content = entries
    .map((entry) => (entry.type === "ref" ? resolveRef(entry) : entry))
    .filter((object) => object instanceof PdfStream)
    .map((stream) => Buffer.from(stream.getDecodedData()).toString("latin1"))
    .join("\n");

  const { prefix, suffix } = getBalancingOperators(content);
  if (prefix.length === 0 && suffix.length === 0) return;
  page.dict.set("Contents", new PdfArray([createStream(prefix), ...entries, createStream(suffix)]));
}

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
    for (const page of pdf.getPages()) {
      balancePageContent(pdf, page);
      stampPage(page, text);
    }
    // Written anew: an incremental save would leave the unmarked file inside the marked one.
    return move(await pdf.save({ incremental: false })) as Uint8Array<ArrayBuffer>;
  } catch {
    return undefined;
  }
}
