import { Button } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { SearchX } from "lucide-react";
import type { ReactNode } from "react";

import { formatCount } from "#shared/rules/amounts.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";
import { SubMenu } from "#web/ui/SubMenu.tsx";

import { CurrentFundContext } from "./current-fund.ts";
import { FundActions } from "./FundActions.tsx";
import classes from "./FundLayout.module.css";
import { describedFundsQuery } from "./queries.ts";

const PARENT_CRUMBS = [{ label: "Fundraising", to: "/funds" }];

interface FundLayoutProps {
  fundId: string;
  followUpCount: number | undefined;
  children: ReactNode;
}

/** Loads the fund, renders its heading and tabs, and provides it to `children` through `useCurrentFund`. */
export function FundLayout({ fundId, followUpCount, children }: FundLayoutProps) {
  const query = useQuery(describedFundsQuery);
  const fund = query.data?.funds.find(({ id }) => id === fundId);
  if (!fund) {
    return (
      <Page title="Fund" trail={<Crumbs above={PARENT_CRUMBS} current="Fund" />}>
        <Loaded query={query} skeleton={<CardSkeleton />}>
          {() => !query.isFetching && <FundNotFound />}
        </Loaded>
      </Page>
    );
  }

  const tabs = [
    { label: "Pipeline", to: `/funds/${fundId}` },
    {
      label: followUpCount ? `Follow-ups (${formatCount(followUpCount)})` : "Follow-ups",
      to: `/funds/${fundId}/follow-ups`,
    },
    { label: "Terms", to: `/funds/${fundId}/terms` },
  ];
  return (
    <Page
      title={fund.name}
      trail={<Crumbs above={PARENT_CRUMBS} current={fund.name} />}
      actions={<FundActions fund={fund} />}
    >
      <div className={classes.tabs}>
        <SubMenu label="Fund" pages={tabs} />
      </div>
      <CurrentFundContext value={fund}>{children}</CurrentFundContext>
    </Page>
  );
}

function FundNotFound() {
  const backLink = (
    <Button component={Link} to="/funds" variant="default">
      Back to your funds
    </Button>
  );
  return (
    <EmptyState icon={SearchX} title="This fund could not be found" action={backLink}>
      It may have been deleted.
    </EmptyState>
  );
}
