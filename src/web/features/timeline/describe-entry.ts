import {
  ArrowRight,
  Ban,
  BookOpen,
  Check,
  Download,
  FileCheck,
  type LucideIcon,
  Merge,
  MessageSquare,
  NotebookPen,
  Plus,
  Reply,
  RotateCcw,
  UserPlus,
  X,
} from "lucide-react";

import type { CardEventKind, GuestEventKind, TimelineEntry } from "#shared/api/timeline.ts";
import { STAGE_LABELS } from "#shared/reference/stages.ts";
import { formatExactAmount } from "#shared/rules/amounts.ts";
import { formatDuration } from "#web/features/engagement/public.ts";

interface EntryDescription {
  icon: LucideIcon;
  summary: string;
  /** Free text, shown below the summary. */
  body?: string;
}

type EntryOf<Source> = Extract<TimelineEntry, { source: Source }>;

function describeCardEvent({ kind, userName, stage, amount, nextStep }: EntryOf<"pipeline">): EntryDescription {
  const state = amount ? `${STAGE_LABELS[stage]} at ${formatExactAmount(amount)}` : STAGE_LABELS[stage];
  const descriptions: Record<CardEventKind, EntryDescription> = {
    added: { icon: Plus, summary: `${userName} added it to the pipeline, in ${state}` },
    moved: { icon: ArrowRight, summary: `${userName} moved it to ${state}` },
    completed: { icon: Check, summary: `${userName} completed a step`, body: nextStep },
    removed: { icon: X, summary: `${userName} removed it from the pipeline. It was in ${state}` },
    merged: { icon: Merge, summary: `A duplicate record was merged in. Its card was in ${state}`, body: nextStep },
  };
  return descriptions[kind];
}

function describeGuestEvent({
  kind,
  userName,
  guestName,
  subject,
  detail,
  readingMs,
}: EntryOf<"dataRoom">): EntryDescription {
  const reading = readingMs >= 1000 ? `read ${subject} for ${formatDuration(readingMs)}` : `opened ${subject}`;
  const descriptions: Record<GuestEventKind, EntryDescription> = {
    invited: { icon: UserPlus, summary: `${userName} invited ${guestName} to the Deal Room` },
    accepted_terms: { icon: FileCheck, summary: `${guestName} accepted the terms` },
    viewed: { icon: BookOpen, summary: `${guestName} ${reading}` },
    downloaded: { icon: Download, summary: `${guestName} downloaded ${subject}` },
    requested: { icon: MessageSquare, summary: `${guestName} sent “${subject}”`, body: detail },
    approved: { icon: Check, summary: `${userName} approved “${subject}” for ${guestName}` },
    declined: { icon: X, summary: `${userName} declined “${subject}” for ${guestName}` },
    revoked: { icon: Ban, summary: `${userName} revoked the access of ${guestName}` },
    restored: { icon: RotateCcw, summary: `${userName} restored the access of ${guestName}` },
  };
  return descriptions[kind];
}

export function describeEntry(entry: TimelineEntry): EntryDescription {
  switch (entry.source) {
    case "note":
      return { icon: NotebookPen, summary: `${entry.userName} wrote a note`, body: entry.content };
    case "pipeline":
      return describeCardEvent(entry);
    case "dataRoom":
      return describeGuestEvent(entry);
    case "followUp":
      return { icon: Reply, summary: `${entry.userName} followed up with ${entry.guestName}` };
  }
}
