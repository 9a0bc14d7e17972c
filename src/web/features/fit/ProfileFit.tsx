import { Anchor, NativeSelect, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";

import type { Fit } from "#shared/api/fit.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import classes from "./Fit.module.css";
import { VerdictLabel } from "./VerdictLabel.tsx";

interface ProfileFitProps {
  investorId: string;
  /** Defaults to the client's first fund that has terms. */
  fundId: string | undefined;
  onFundChange: (fundId: string) => unknown;
}

/** Renders nothing until the client has a fund with terms. */
export function ProfileFit({ investorId, fundId, onFundChange }: ProfileFitProps) {
  const funds = useDescribedFunds().filter(({ terms }) => terms.assetClass);
  const fund = funds.find(({ id }) => id === fundId) ?? funds[0];
  if (!fund) return null;

  const fundSelect = (
    <NativeSelect
      aria-label="Compare with"
      maw="100%"
      data={funds.map(({ id, name }) => ({ value: id, label: name }))}
      value={fund.id}
      onChange={({ target }) => onFundChange(target.value)}
    />
  );
  return (
    <SectionCard title="Fit with your fund" action={fundSelect}>
      <FitDetails investorId={investorId} fundId={fund.id} />
      <Text size="xs" c="dimmed">
        An unknown counts neither for nor against.{" "}
        <Anchor component={Link} to={`/funds/${fund.id}/terms`} inherit underline="always">
          Edit the fund's terms
        </Anchor>
      </Text>
    </SectionCard>
  );
}

function FitDetails({ investorId, fundId }: { investorId: string; fundId: string }) {
  const fitQuery = useQuery(api.search.fit.queryOptions({ input: { uuid: investorId, fundId } }));
  return <Loaded query={fitQuery}>{(fit) => <ReasonList fit={fit} />}</Loaded>;
}

function ReasonList({ fit }: { fit: Fit }) {
  return (
    <ul className={classes.reasons}>
      {fit.reasons.map(({ criterion, verdict, fundTerm, explanation }) => (
        <li key={criterion}>
          <VerdictLabel verdict={verdict} />
          <Text c="dimmed">
            {criterion}: {fundTerm}
          </Text>
          <Text>{explanation}</Text>
        </li>
      ))}
    </ul>
  );
}
