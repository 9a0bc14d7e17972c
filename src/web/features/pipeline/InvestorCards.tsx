import { Anchor, Button, Group, Stack, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { useState } from "react";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import type { PipelineCard } from "#shared/api/pipeline.ts";
import { formatExactAmount } from "#shared/rules/amounts.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { CardDialog } from "./CardDialog.tsx";
import { CompleteStepButton } from "./CompleteStepButton.tsx";
import { DueDate } from "./DueDate.tsx";
import { useInvestorCards } from "./queries.ts";
import { StageBadge } from "./StageBadge.tsx";
import { hasNextStep } from "./use-complete-step.ts";

/** The investor's card in each of the client's pipelines. */
export function InvestorCards({ investorId }: { investorId: string }) {
  const funds = useDescribedFunds();
  const query = useInvestorCards(investorId);
  const [editedFundId, setEditedFundId] = useState<string>();

  return (
    <SectionCard
      title="Pipelines"
      description={query.data?.cards.length === 0 && "Choose Add to pipeline to follow this investor for a fund."}
    >
      <Loaded query={query}>
        {({ cards }) =>
          funds.map((fund) => {
            const card = cards.find(({ fundId }) => fundId === fund.id);
            return (
              card && <CardSummary key={fund.id} fund={fund} card={card} onEdit={() => setEditedFundId(fund.id)} />
            );
          })
        }
      </Loaded>
      {editedFundId && (
        <CardDialog fundId={editedFundId} investorId={investorId} onClose={() => setEditedFundId(undefined)} />
      )}
    </SectionCard>
  );
}

function CardSummary({ fund, card, onEdit }: { fund: DescribedFund; card: PipelineCard; onEdit: () => void }) {
  const { stage, amount, ownerName, nextStep, dueOn } = card;
  return (
    <Stack role="group" aria-label={fund.name} gap={6}>
      <Anchor component={Link} to={`/funds/${fund.id}`} fw={500}>
        {fund.name}
      </Anchor>
      <Group gap="xs">
        <StageBadge stage={stage} />
        <Text c="dimmed">
          {[amount && formatExactAmount(amount), ownerName ?? "No owner"].filter(Boolean).join(" · ")}
        </Text>
      </Group>
      {nextStep && <Text>{nextStep}</Text>}
      {dueOn && <DueDate dueOn={dueOn} />}
      <Group gap="xs" mt={2}>
        <Button size="xs" variant="default" onClick={onEdit}>
          Edit
        </Button>
        {hasNextStep(card) && <CompleteStepButton card={card} />}
      </Group>
    </Stack>
  );
}
