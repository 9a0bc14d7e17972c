import { Anchor, Checkbox, Group, Text } from "@mantine/core";

import type { CardSort, PipelineCard } from "#shared/api/pipeline.ts";
import { formatExactAmount } from "#shared/rules/amounts.ts";
import type { Column } from "#web/ui/DataTable.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { CardLink } from "../CardLink.tsx";
import { DueDate } from "../DueDate.tsx";
import { StageBadge } from "../StageBadge.tsx";
import type { CardSelection } from "./use-card-selection.ts";

export const createCardColumns = (selection: CardSelection): Column<PipelineCard, CardSort>[] => [
  { title: "Investor", sort: "name", cell: (card) => <InvestorCell card={card} selection={selection} /> },
  { title: "Stage", sort: "stage", cell: ({ stage }) => <StageBadge stage={stage} /> },
  {
    title: "Owner",
    sort: "owner",
    width: 150,
    cell: ({ ownerName }) => <ClampedCell text={ownerName} minWidth="7rem" />,
  },
  { title: "Amount", sort: "amount", kind: "figure", cell: ({ amount }) => (amount ? formatExactAmount(amount) : "–") },
  { title: "Next step", cell: ({ nextStep }) => <ClampedCell text={nextStep} minWidth="10rem" /> },
  { title: "Due date", sort: "dueOn", cell: ({ dueOn }) => (dueOn ? <DueDate dueOn={dueOn} /> : "–") },
  { title: "Last moved", sort: "movedAt", cell: ({ movedAt }) => <RelativeDate moment={movedAt} /> },
];

function ClampedCell({ text, minWidth }: { text: string | null; minWidth: string }) {
  return (
    <Text miw={minWidth} lineClamp={3} style={{ overflowWrap: "anywhere" }}>
      {text || "–"}
    </Text>
  );
}

function InvestorCell({ card, selection }: { card: PipelineCard; selection: CardSelection }) {
  const { id, name, typeLabel, location } = card.investor;
  return (
    <Group gap="sm" wrap="nowrap" miw="14rem" style={{ overflowWrap: "anywhere" }}>
      <Checkbox
        aria-label={`Select ${name}`}
        checked={selection.selectedIds.has(id)}
        onChange={() => selection.toggleCard(card)}
      />
      <div>
        <Anchor component={CardLink} investorId={id} fw={500}>
          {name}
        </Anchor>
        <Text size="xs" c="dimmed">
          {[typeLabel, location].filter(Boolean).join(" · ")}
        </Text>
      </div>
    </Group>
  );
}
