/** What an address check found, by the code that a contact stores. */
export const DELIVERABILITY_LABELS: Readonly<Record<number, string>> = {
  1: "Syntax (not an email)",
  2: "Spam Trap",
  3: "Disposable",
  4: "Accept-All",
  5: "Deliverable",
  6: "Invalid (bounce)",
  7: "Unknown (server cannot be reached)",
  8: "Role (info, support, etc.)",
};

const DELIVERABLE = 5;

/** The codes of addresses that mail may reach. */
export const PASSING_CODES = [DELIVERABLE, 4, 7];

export const FAILING_CODES = Object.keys(DELIVERABILITY_LABELS)
  .map(Number)
  .filter((code) => !PASSING_CODES.includes(code));

export const deliverabilityLabel = (code: number | null): string => DELIVERABILITY_LABELS[code ?? 0] ?? "Not Validated";

export function deliverabilitySummary(code: number) {
  if (code === DELIVERABLE) return "Deliverable";
  return PASSING_CODES.includes(code) ? "Possibly deliverable" : "Not deliverable";
}
