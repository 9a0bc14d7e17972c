export interface DocumentType {
  ending: string;
  mediaType: string;
  /** What the content may be, as `file-type` names it. Office keeps old and password-protected files as "cfb". */
  formats: string[] | "text";
}

const OFFICE = "application/vnd.openxmlformats-officedocument";

export const DOCUMENT_TYPES: DocumentType[] = [
  { ending: ".pdf", mediaType: "application/pdf", formats: ["pdf"] },
  { ending: ".docx", mediaType: `${OFFICE}.wordprocessingml.document`, formats: ["docx", "cfb"] },
  { ending: ".doc", mediaType: "application/msword", formats: ["cfb", "rtf"] },
  { ending: ".xlsx", mediaType: `${OFFICE}.spreadsheetml.sheet`, formats: ["xlsx", "cfb"] },
  { ending: ".xls", mediaType: "application/vnd.ms-excel", formats: ["cfb"] },
  { ending: ".pptx", mediaType: `${OFFICE}.presentationml.presentation`, formats: ["pptx", "cfb"] },
  { ending: ".ppt", mediaType: "application/vnd.ms-powerpoint", formats: ["cfb"] },
  { ending: ".odt", mediaType: "application/vnd.oasis.opendocument.text", formats: ["odt"] },
  { ending: ".rtf", mediaType: "application/rtf", formats: ["rtf"] },
  { ending: ".csv", mediaType: "text/csv", formats: "text" },
  { ending: ".txt", mediaType: "text/plain", formats: "text" },
];

export const ACCEPTED_DOCUMENTS = "PDF, Word, Excel, PowerPoint, OpenDocument text, RTF, CSV or text";

export const documentTypeOf = (name: string): DocumentType | undefined =>
  DOCUMENT_TYPES.find(({ ending }) => name.toLowerCase().endsWith(ending));

export const isPdf = (name: string): boolean => documentTypeOf(name)?.ending === ".pdf";
