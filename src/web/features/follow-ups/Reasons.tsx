import { Anchor, Group, Text, ThemeIcon } from "@mantine/core";
import { BookOpen, CalendarClock } from "lucide-react";
import type { ReactNode } from "react";

import type { FollowUp, Signal } from "#shared/api/follow-ups.ts";
import type { GuestRequestKind } from "#shared/reference/guest-requests.ts";
import { mailLink } from "#shared/rules/mail-link.ts";
import { DueDate } from "#web/features/pipeline/public.ts";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";
import { RequestIcon } from "#web/ui/RequestIcon.tsx";

const REQUEST_PHRASES: Partial<Record<GuestRequestKind, string>> = {
  Call: "asked for a call",
  Meeting: "asked for a meeting",
  "Distribution List": "asked to join the distribution list",
};

function describeSignal(signal: Signal): string {
  if (signal.kind === "request") return REQUEST_PHRASES[signal.requestKind] ?? `sent “${signal.message}”`;
  return `read ${signal.documentName} ${signal.readingCount === 2 ? "twice" : `${signal.readingCount} times`}`;
}

export function Reasons({ followUp: { signals, card, isStepDue } }: { followUp: FollowUp }) {
  return (
    <>
      {signals.map((signal, index) => (
        <Reason
          key={index}
          icon={
            signal.kind === "request" ? <RequestIcon kind={signal.requestKind} /> : <BookOpen size={16} aria-hidden />
          }
        >
          <Anchor
            href={mailLink(signal.guest.email)}
            title={`Write to ${signal.guest.email}`}
            c="inherit"
            underline="always"
          >
            {signal.guest.name}
          </Anchor>{" "}
          {describeSignal(signal)}
          <Text span c="dimmed">
            {" · "}
            <RelativeDate moment={signal.at} />
          </Text>
        </Reason>
      ))}
      {isStepDue && card?.dueOn && (
        <Reason icon={<CalendarClock size={16} aria-hidden />}>
          {card.nextStep || "Next step"} · <DueDate dueOn={card.dueOn} />
        </Reason>
      )}
    </>
  );
}

function Reason({ icon, children }: { icon: ReactNode; children: ReactNode }) {
  return (
    <Group gap={6} wrap="nowrap" align="flex-start">
      <ThemeIcon variant="transparent" c="dimmed" size={22}>
        {icon}
      </ThemeIcon>
      <Text>{children}</Text>
    </Group>
  );
}
