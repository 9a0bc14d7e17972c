import { Anchor, Button, Group, Stack, Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { uniq } from "es-toolkit";
import { Reply } from "lucide-react";

import type { FollowUp, Signal } from "#shared/api/follow-ups.ts";
import { ACCESS_KINDS } from "#shared/reference/guest-requests.ts";
import { useCurrentFund } from "#web/features/fundraising/public.ts";
import { LinkToInvestorButton } from "#web/features/guest-links/public.ts";
import { AddToPipelineButton, CardLink, CompleteStepButton, StageBadge } from "#web/features/pipeline/public.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import { Reasons } from "./Reasons.tsx";

const isAccessRequest = (signal: Signal): boolean =>
  signal.kind === "request" && ACCESS_KINDS.some((kind) => kind === signal.requestKind);

export function FollowUpRow({ followUp }: { followUp: FollowUp }) {
  const fund = useCurrentFund();
  const { investor, card, isStepDue, signals } = followUp;
  const [newestSignal] = signals;
  return (
    <li>
      <Group flex={1} miw={0} gap="xs">
        <Stack flex="1 1 22rem" miw={0} gap={4} style={{ overflowWrap: "anywhere" }}>
          <RowHeading followUp={followUp} />
          <Reasons followUp={followUp} />
        </Stack>
        <Group gap="xs">
          {signals.some(isAccessRequest) && (
            <Button component={Link} to="/dealroom/requests" size="xs" variant="default">
              Answer the request
            </Button>
          )}
          {!investor && newestSignal && <LinkToInvestorButton guest={newestSignal.guest} />}
          {investor && !card && (
            <AddToPipelineButton size="xs" investors={[investor.id]} subject={investor.name} initialFundId={fund.id} />
          )}
          {isStepDue && card && <CompleteStepButton card={card} />}
          {newestSignal && (
            <AcknowledgeButton guestIds={uniq(signals.map(({ guest }) => guest.id))} upTo={newestSignal.at} />
          )}
        </Group>
      </Group>
    </li>
  );
}

function RowHeading({ followUp: { investor, card, signals } }: { followUp: FollowUp }) {
  const { id: fundId } = useCurrentFund();
  if (!investor) {
    const guest = signals[0]?.guest;
    return <Text fw={600}>{guest?.organisation || guest?.name}</Text>;
  }
  if (!card) {
    return (
      <Anchor href={profilePath(investor.id, { fundId })} target="_blank" fw={600} w="fit-content">
        {investor.name}
      </Anchor>
    );
  }
  return (
    <Group gap="0 0.5rem">
      <Anchor component={CardLink} investorId={investor.id} fw={600}>
        {investor.name}
      </Anchor>
      <StageBadge stage={card.stage} />
      <Text size="xs" c="dimmed">
        {card.ownerName ?? "No owner"}
      </Text>
    </Group>
  );
}

function AcknowledgeButton({ guestIds, upTo }: { guestIds: string[]; upTo: string }) {
  const fund = useCurrentFund();
  const { mutate: acknowledgeSignals, isPending } = useMutation(
    api.followUps.acknowledgeSignals.mutationOptions({
      meta: {
        failure: "A problem occurred and the follow-up could not be saved.",
        success: "Marked as followed up, for your whole team.",
        outdates: [api.followUps.key(), api.timeline.key()],
      },
    }),
  );
  return (
    <Button
      size="xs"
      variant="default"
      leftSection={<Reply size={14} aria-hidden />}
      loading={isPending}
      onClick={() => acknowledgeSignals({ fundId: fund.id, guestIds, upTo })}
    >
      Mark as followed up
    </Button>
  );
}
