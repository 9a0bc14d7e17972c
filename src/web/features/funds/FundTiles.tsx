import { Badge, Card, Group, Text, Title } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Briefcase } from "lucide-react";

import type { FundSummary } from "#shared/api/fund-access.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { fundPage } from "./addresses.ts";
import { FundMenu } from "./FundMenu.tsx";
import classes from "./funds.module.css";
import { fundsQuery, useManagerPath } from "./queries.ts";

type Figures = NonNullable<FundSummary["figures"]>;

export function FundTiles() {
  const query = useQuery(fundsQuery(useManagerPath()));
  return (
    <Loaded
      query={query}
      skeleton={
        <div className={classes.tiles}>
          <CardSkeleton rowCount={3} />
        </div>
      }
    >
      {({ funds }) =>
        funds.length === 0 ? (
          <Card>
            <EmptyState icon={Briefcase} title="No funds yet">
              Create a fund, add its documents and invite investors. You will see who reads what, page by page.
            </EmptyState>
          </Card>
        ) : (
          <div className={classes.tiles}>
            {funds.map((fund) => fund.figures && <FundTile key={fund.id} fund={fund} figures={fund.figures} />)}
          </div>
        )
      }
    </Loaded>
  );
}

function FundTile({ fund, figures }: { fund: FundSummary; figures: Figures }) {
  const { documents, guests, openRequests, latestActivity, isListed } = figures;
  const facts = {
    Documents: formatCount(documents),
    Investors: formatCount(guests),
    "Latest activity": latestActivity ? <RelativeDate moment={latestActivity} /> : "None yet",
  };
  const deletionWarning =
    `Its folders, ${countOf(documents, "document")}, pipeline, activity log and record of accepted terms go with it, ` +
    `and ${countOf(guests, "investor")} will lose access.`;

  return (
    <Card component="article" aria-label={fund.label} className={classes.opens}>
      <Group justify="space-between" wrap="nowrap" align="flex-start">
        <Title order={2} miw={0} mt={3}>
          <Link to={fundPage(fund.id)}>{fund.label}</Link>
        </Title>
        <FundMenu fundId={fund.id} name={fund.label} deletionWarning={deletionWarning} />
      </Group>
      <Group gap={6} mt={4} mb="xs">
        <Badge>{isListed ? "Listed" : "Invitation only"}</Badge>
        {openRequests > 0 && <Badge color="yellow">{countOf(openRequests, "open request")}</Badge>}
      </Group>
      <Text c="dimmed" lineClamp={2}>
        {fund.description}
      </Text>
      <dl className={classes.figures}>
        {Object.entries(facts).map(([name, value]) => (
          <div key={name}>
            <dt>{name}</dt>
            <dd>{value}</dd>
          </div>
        ))}
      </dl>
    </Card>
  );
}
