import { keysOf, labelsOf } from "./options.ts";

export const REQUEST_KINDS = [
  { key: "feedback", label: "Feedback" },
  { key: "update", label: "Profile update" },
  { key: "deep_dive", label: "Deep dive" },
  { key: "target_list", label: "Target list" },
  { key: "subscription", label: "Subscription" },
  { key: "upgrade", label: "Account upgrade" },
] as const;

export type RequestKind = (typeof REQUEST_KINDS)[number]["key"];

export const REQUEST_KIND_KEYS = keysOf(REQUEST_KINDS);

export const requestKindLabel = labelsOf(REQUEST_KINDS);

export const REQUEST_STATES = [
  { key: "new", label: "New" },
  { key: "in_progress", label: "In progress" },
  { key: "closed", label: "Closed" },
] as const;

export type RequestState = (typeof REQUEST_STATES)[number]["key"];

export const REQUEST_STATE_KEYS = keysOf(REQUEST_STATES);

export const requestStateLabel = labelsOf(REQUEST_STATES);
