import pdfmake from "pdfmake";
import type { TFontFamilyTypes } from "pdfmake/interfaces";

import { openFont, PDF_FONTS } from "#server/platform/pdf-fonts.ts";

import { type PdfOrder, profileDocument } from "./pdf/document.ts";

for (const [name, { normal, bold }] of Object.entries(PDF_FONTS)) {
  // pdfmake hands a font to PDFKit as it is, and PDFKit takes a parsed one, though the types do not say so.
  pdfmake.addFonts({ [name]: { normal: openFont(normal), bold: openFont(bold) } as unknown as TFontFamilyTypes });
}
pdfmake.setLocalAccessPolicy(() => false);
pdfmake.setUrlAccessPolicy(() => false);

export default function writePdf(order: PdfOrder): Promise<Uint8Array> {
  return pdfmake.createPdf(profileDocument(order)).getBuffer();
}
