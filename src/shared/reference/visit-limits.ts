/** Visits are counted for each UTC day and each UTC month. */
export const VISIT_PERIODS = ["daily", "monthly"] as const;

export type VisitPeriod = (typeof VISIT_PERIODS)[number];

/** By a user's `profileLimit`. */
export const LIMIT_LEVEL_LABELS = ["Off", "Low", "High"] as const;
