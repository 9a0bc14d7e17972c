import { Briefcase, Building2, Folder, type LucideIcon, MailPlus, Phone, ThumbsDown, Users } from "lucide-react";

import type { GuestRequestKind } from "#shared/reference/guest-requests.ts";

const ICONS: Record<GuestRequestKind, LucideIcon> = {
  Manager: Building2,
  Fund: Briefcase,
  Folder,
  Call: Phone,
  Meeting: Users,
  "Distribution List": MailPlus,
  "Not Interested": ThumbsDown,
};

export function RequestIcon({ kind }: { kind: GuestRequestKind }) {
  const Icon = ICONS[kind];
  return <Icon size={16} aria-hidden />;
}
