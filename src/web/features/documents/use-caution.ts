import type { ListedDocument } from "#shared/api/documents.ts";
import { isPdf } from "#shared/reference/document-types.ts";
import { useFund } from "#web/features/funds/public.ts";

/** What a manager should know of a document that its fund's or fund folder's protection does not suit. */
export function useCaution(folderId: string, { label, isWithheld }: ListedDocument) {
  const { fund } = useFund();
  if (isWithheld) return { color: "red", label: "Withheld: cannot be watermarked" };
  if (isPdf(label)) return undefined;
  if (fund.folders.some(({ id, isViewOnly }) => id === folderId && isViewOnly))
    return { color: "red", label: "Not a PDF: investors cannot open it" };
  return fund.isWatermarked ? { color: "yellow", label: "Not a PDF: no watermark" } : undefined;
}
