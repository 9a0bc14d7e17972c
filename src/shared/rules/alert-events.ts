import { type AssetClass, assetClassLabel } from "../reference/asset-classes.ts";
import { countOf } from "./amounts.ts";
import { formatDate } from "./dates.ts";
import { formatList } from "./format-list.ts";

/** A mandate is about to close when its closing date is at most this many days away. */
export const CLOSING_WINDOW_DAYS = 7;

export const ALERT_RETENTION_DAYS = 90;

export const ALERT_EVENT_KINDS = ["created", "updated", "addedToFolder", "mandateOpened", "mandateClosing"] as const;

type AlertEventKind = (typeof ALERT_EVENT_KINDS)[number];

/** Why an alert lists an investor. `assetClass` and `closes` are null unless the event's mandate has them. */
export interface AlertEvent {
  kind: AlertEventKind;
  assetClass: AssetClass | null;
  closes: string | null;
}

export const isMandateEvent = ({ kind }: AlertEvent): boolean => kind === "mandateOpened" || kind === "mandateClosing";

export function describeEvent({ kind, assetClass, closes }: AlertEvent): string {
  const mandate = assetClass && `${assetClassLabel(assetClass)} mandate`;
  const closing = closes && `closes ${formatDate(closes)}`;
  switch (kind) {
    case "created":
      return "New to the database";
    case "updated":
      return "Matches since its profile was updated";
    case "addedToFolder":
      return "Added to the folder";
    case "mandateOpened":
      return [`New ${mandate ?? "mandate"}`, closing].filter(Boolean).join(", ");
    case "mandateClosing":
      return `${mandate ?? "Mandate"} ${closing}`;
  }
}

export type EventCounts = Record<AlertEventKind, number>;

export const createEventCounts = (): EventCounts => ({
  created: 0,
  updated: 0,
  addedToFolder: 0,
  mandateOpened: 0,
  mandateClosing: 0,
});

/** Returns text such as "12 new matches, 1 new mandate and 2 mandates about to close". */
export function summariseEvents(counts: EventCounts): string {
  const parts: Parameters<typeof countOf>[] = [
    [counts.created + counts.updated, "new match", "new matches"],
    [counts.addedToFolder, "investor added", "investors added"],
    [counts.mandateOpened, "new mandate"],
    [counts.mandateClosing, "mandate about to close", "mandates about to close"],
  ];
  return formatList(parts.filter(([count]) => count > 0).map((part) => countOf(...part)));
}
