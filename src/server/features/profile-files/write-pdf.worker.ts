import pdfmake from "pdfmake";

import { PDF_FONTS } from "#server/platform/pdf-fonts.ts";

import { type PdfOrder, profileDocument } from "./pdf/document.ts";

const fontFiles = Object.values(PDF_FONTS).flatMap(({ normal, bold }) => [normal, bold]);

pdfmake.setFonts(PDF_FONTS);
pdfmake.setLocalAccessPolicy((path) => fontFiles.includes(path));
pdfmake.setUrlAccessPolicy(() => false);

export default function writePdf(order: PdfOrder): Promise<Uint8Array> {
  return pdfmake.createPdf(profileDocument(order)).getBuffer();
}
