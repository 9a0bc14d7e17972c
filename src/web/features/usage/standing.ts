/** How each standing against a limit looks. The label is there so that colour is not the only sign. */
export const STANDINGS = {
  within: { label: undefined, colour: "brand", tint: undefined },
  close: { label: "Close", colour: "yellow", tint: "warning" },
  reached: { label: "Reached", colour: "red", tint: "danger" },
} as const;

export type Standing = keyof typeof STANDINGS;

const CLOSE_TO_VISIT_LIMIT = 0.7;
const CLOSE_TO_PDF_LIMIT = 0.5;

/** A limit of 0 is none. */
function standingOf(count: number, limit: number, closeFrom: number): Standing {
  if (limit === 0 || count / limit < closeFrom) return "within";
  return count < limit ? "close" : "reached";
}

export const visitStanding = ({ count, limit }: { count: number; limit: number }) =>
  standingOf(count, limit, CLOSE_TO_VISIT_LIMIT);

export const pdfStanding = ({ count, pdfLimit }: { count: number; pdfLimit: number }) =>
  standingOf(count, pdfLimit, CLOSE_TO_PDF_LIMIT);
