/** How long ago a profile was last updated: over `fromMonths`, and at most `toMonths`. Calls name one by its place. */
export const UPDATE_RANGES = [
  { label: "Over 12 months", fromMonths: 12, toMonths: undefined },
  { label: "6–12 months", fromMonths: 6, toMonths: 12 },
  { label: "3–6 months", fromMonths: 3, toMonths: 6 },
  { label: "Within 3 months", fromMonths: undefined, toMonths: 3 },
] as const;
