import { Anchor, Card, Group, Stack, Title } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Briefcase } from "lucide-react";
import type { ReactNode } from "react";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { describedFundsQuery } from "./queries.ts";

interface FundListProps {
  renderAction: (fund: DescribedFund) => ReactNode;
  renderSummary: (fund: DescribedFund) => ReactNode;
}

export function FundList({ renderAction, renderSummary }: FundListProps) {
  const query = useQuery(describedFundsQuery);
  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {({ funds }) =>
        funds.length === 0 ? (
          <Card>
            <EmptyState icon={Briefcase} title="No funds yet">
              Create a fund and describe its terms. You get the investors that fit it best, and a pipeline to follow
              each one to a commitment.
            </EmptyState>
          </Card>
        ) : (
          funds.map((fund) => (
            <Card key={fund.id} component="article" aria-label={fund.name}>
              <Stack>
                <Group justify="space-between" gap="xs" mih={30}>
                  <Title order={2} miw={0}>
                    <Anchor component={Link} to={`/funds/${fund.id}`} inherit>
                      {fund.name}
                    </Anchor>
                  </Title>
                  {renderAction(fund)}
                </Group>
                {renderSummary(fund)}
              </Stack>
            </Card>
          ))
        )
      }
    </Loaded>
  );
}
