/** Display labels of the pipeline stages, in stage order. */
export const STAGE_LABELS = {
  target: "Target",
  contacted: "Contacted",
  meeting: "Meeting",
  due_diligence: "Due diligence",
  committed: "Committed",
  passed: "Passed",
} as const;

export type Stage = keyof typeof STAGE_LABELS;

export const STAGES = Object.keys(STAGE_LABELS) as Stage[];
