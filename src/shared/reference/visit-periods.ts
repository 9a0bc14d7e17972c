/** Visits are counted for each UTC day and each UTC month. */
export const VISIT_PERIODS = ["daily", "monthly"] as const;

export type VisitPeriod = (typeof VISIT_PERIODS)[number];
