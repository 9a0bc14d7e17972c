import { Button } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { SearchX } from "lucide-react";
import { createContext, type ReactNode, use } from "react";

import type { FundPath } from "#shared/api/data-room-paths.ts";
import type { FundDetail } from "#shared/api/fund-access.ts";
import { statusOf } from "#web/lib/failures.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";

import { OVERVIEW } from "./addresses.ts";
import { fundQuery, useManagerPath } from "./queries.ts";
import { Trail } from "./Trail.tsx";

const FundContext = createContext<FundDetail | undefined>(undefined);

export function useFund(): { fund: FundDetail; path: FundPath } {
  const [fund, manager] = [use(FundContext), useManagerPath()];
  if (!fund) throw new Error("useFund works only inside OpenFund.");
  return { fund, path: { ...manager, fundId: fund.id } };
}

/** Loads a fund for the pages below it. */
export function OpenFund({ fundId, children }: { fundId: string; children: ReactNode }) {
  const query = useQuery(fundQuery({ ...useManagerPath(), fundId }));
  if ([400, 404].includes(statusOf(query.error))) return <Missing thing="fund" />;
  if (query.data) return <FundContext value={query.data}>{children}</FundContext>;
  return (
    <Page
      title="Fund"
      trail={<Trail back={{ ...OVERVIEW, label: "Back to overview" }} above={[OVERVIEW]} current="Fund" />}
    >
      <Loaded query={query} skeleton={<CardSkeleton />}>
        {() => null}
      </Loaded>
    </Page>
  );
}

export function Missing({ thing }: { thing: "fund" | "folder" }) {
  const back = (
    <Button component={Link} to={OVERVIEW.to} variant="default">
      Back to overview
    </Button>
  );
  return (
    <Page title="Not found">
      <EmptyState icon={SearchX} title={`This ${thing} could not be found`} action={back}>
        It may have been deleted.
      </EmptyState>
    </Page>
  );
}
