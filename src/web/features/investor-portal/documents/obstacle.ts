import type { ListedDocument } from "#shared/api/documents.ts";

/** Why a guest can neither read nor download a document, if that is so. */
export function obstacleTo({ isWithheld, canView, canDownload }: ListedDocument): string | undefined {
  if (isWithheld) return "Withheld, as it cannot be watermarked. Ask the manager for it.";
  if (!canView && !canDownload) return "Only PDFs open in a view-only folder. Ask the manager for it.";
  return undefined;
}
