import { ACCEPTED_DOCUMENTS, documentTypeOf } from "../reference/document-types.ts";
import { formatMegabytes, LIMITS } from "./limits.ts";

// Why a file cannot become a document. The page asks before it sends one, and the server again.

export const notAccepted = (reason: string): string => `File Not Accepted. ${reason}`;

export function documentNameProblem(name: string): string | undefined {
  if (!documentTypeOf(name)) return notAccepted(`Upload a ${ACCEPTED_DOCUMENTS} file.`);
  if (name.length > LIMITS.nameLength) return notAccepted(`A name holds at most ${LIMITS.nameLength} characters.`);
  // The second kind turns text around, and so can disguise a file's ending.
  if (/[/\\\p{Cc}\u202D\u202E]/u.test(name)) return notAccepted("A name cannot hold slashes or control characters.");
  return undefined;
}

export const DOCUMENT_TOO_LARGE = `File too large. A document holds at most ${formatMegabytes(LIMITS.documentBytes)}.`;

export const DOCUMENT_EMPTY = notAccepted("The file is empty.");
