import pdfmake from "pdfmake";
import type { TFontFamilyTypes } from "pdfmake/interfaces";

import { openFont, PDF_FONTS } from "#server/platform/pdf-fonts.ts";

import { type PdfOrder, profileDocument } from "./pdf/document.ts";

const { normal, bold } = PDF_FONTS.western;
// pdfmake hands a font to PDFKit as it is, and PDFKit takes a parsed one, though the types do not say so.
const western = { normal: openFont(normal), bold: openFont(bold) } as unknown as TFontFamilyTypes;
const fontFiles = Object.values(PDF_FONTS).flatMap((family) => Object.values(family));

pdfmake.setFonts({ ...PDF_FONTS, western });
pdfmake.setLocalAccessPolicy((path) => fontFiles.includes(path));
pdfmake.setUrlAccessPolicy(() => false);

export default function writePdf(order: PdfOrder): Promise<Uint8Array> {
  return pdfmake.createPdf(profileDocument(order)).getBuffer();
}
