import { Badge, Text } from "@mantine/core";

import type { PinnedInvestor } from "#shared/api/map.ts";
import { formatAumRange } from "#shared/rules/amounts.ts";

export function InvestorFacts({ investor }: { investor: PinnedInvestor }) {
  return (
    <>
      {investor.mandate && (
        <Badge color="teal" size="sm" mb={2}>
          Live mandate
        </Badge>
      )}
      <Text fw={600} lh={1.35} lineClamp={3}>
        {investor.name}
      </Text>
      <Text size="xs" c="dimmed" mt={2}>
        {investor.entity_type ?? "Type N/A"} · AUM {formatAumRange(investor.hedgeFundAllocation)}
      </Text>
    </>
  );
}
