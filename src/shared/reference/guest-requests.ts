/** What a guest can ask to be let into. */
export const ACCESS_KINDS = ["Manager", "Fund", "Folder"] as const;

/** What else a guest can tell a manager about a fund. */
export const TASK_KINDS = ["Call", "Meeting", "Distribution List", "Not Interested"] as const;

export type TaskKind = (typeof TASK_KINDS)[number];
export type GuestRequestKind = (typeof ACCESS_KINDS)[number] | TaskKind;

export interface RequestOption {
  key: number;
  action: TaskKind;
  label: string;
  subOptions?: { label: string; requiresFurtherInfo?: boolean }[];
}

export const REQUEST_OPTIONS: RequestOption[] = [
  { key: 1, action: "Call", label: "Request Conference Call" },
  { key: 2, action: "Meeting", label: "Request 1-1 Meeting" },
  { key: 3, action: "Distribution List", label: "Add to Distribution List" },
  {
    key: 4,
    action: "Not Interested",
    label: "Not Interested",
    subOptions: [
      { label: "No interest" },
      { label: "Not interested in asset class" },
      { label: "Not interested in strategy" },
      { label: "Fully invested" },
      { label: "Reducing allocation" },
      { label: "Issue with product parameters (specify)", requiresFurtherInfo: true },
      { label: "Liquidity Constraints" },
      { label: "Other (specify)", requiresFurtherInfo: true },
    ],
  },
];

/** `message` is an option's label, with its sub-option's after a colon. */
export const needsReason = (message: string): boolean =>
  REQUEST_OPTIONS.flatMap(({ subOptions = [] }) => subOptions).some(
    ({ label, requiresFurtherInfo }) => requiresFurtherInfo && message.endsWith(label),
  );
