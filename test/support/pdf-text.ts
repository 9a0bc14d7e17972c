import { PDF } from "@libpdf/core";

/** The text of each page, as read by a library that did not write it. */
export async function pdfPages(bytes: ArrayBuffer | Uint8Array): Promise<string[]> {
  const pdf = await PDF.load(new Uint8Array(bytes));
  return pdf.extractText().map(({ text }) => text.replace(/\s+/g, " "));
}
