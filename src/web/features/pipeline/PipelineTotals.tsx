import { Anchor, Progress, SimpleGrid, Skeleton, Stack, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import type { ReactNode } from "react";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import type { StageTotal } from "#shared/api/pipeline.ts";
import { countOf, formatExactAmount } from "#shared/rules/amounts.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import { computeProgress, sumStages } from "./progress.ts";
import { useTotals } from "./queries.ts";

export function PipelineTotals({ fund }: { fund: DescribedFund }) {
  const query = useTotals(fund.id);
  return (
    <Loaded query={query} skeleton={<Skeleton h={fund.terms.target ? 86 : 66} />}>
      {({ stages }) => <Figures fund={fund} totals={stages} />}
    </Loaded>
  );
}

function Figures({ fund, totals }: { fund: DescribedFund; totals: StageTotal[] }) {
  const { target } = fund.terms;
  const committed = sumStages(totals, ["committed"]);
  const inProgress = sumStages(totals, ["contacted", "meeting", "due_diligence"]);
  const progress = target === null ? undefined : computeProgress(target, committed.amount, inProgress.amount);

  return (
    <Stack gap="sm">
      <SimpleGrid component="dl" cols={{ base: 2, sm: 4 }} m={0}>
        <Figure label="Committed" value={formatExactAmount(committed.amount)}>
          {countOf(committed.count, "investor")}
        </Figure>
        <Figure label="In progress" value={formatExactAmount(inProgress.amount)}>
          {countOf(inProgress.count, "investor")}, Contacted to Due diligence
        </Figure>
        <Figure label="Target to raise" value={target === null ? "Not set" : formatExactAmount(target)}>
          <Anchor component={Link} to={`/funds/${fund.id}/terms`} inherit>
            {target === null ? "Set a target" : "Change the target"}
          </Anchor>
        </Figure>
        {progress && (
          <Figure label="Still to raise" value={formatExactAmount(progress.remainingAmount)}>
            {progress.committedPercent}% of the target is committed
          </Figure>
        )}
      </SimpleGrid>
      {progress && (
        <Progress.Root aria-hidden>
          <Progress.Section value={Math.min(progress.committedPercent, 100)} color="var(--colour-liveBright)" />
          <Progress.Section value={progress.inProgressPercent} color="brand.3" />
        </Progress.Root>
      )}
    </Stack>
  );
}

function Figure({ label, value, children }: { label: string; value: string; children: ReactNode }) {
  return (
    <div>
      <dt className="eyebrow">{label}</dt>
      <Text component="dd" size="xl" fw={600} className="figure">
        {value}
      </Text>
      <Text component="dd" size="xs" c="dimmed">
        {children}
      </Text>
    </div>
  );
}
