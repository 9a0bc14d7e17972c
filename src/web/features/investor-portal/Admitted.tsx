import { Button, Card } from "@mantine/core";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Lock } from "lucide-react";
import type { ReactNode } from "react";

import type { FundPath, ManagerPath } from "#shared/api/data-room-paths.ts";
import type { Manager } from "#shared/api/managers.ts";
import { statusOf } from "#web/lib/failures.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { LoadedPage } from "#web/ui/LoadedPage.tsx";
import { Page } from "#web/ui/Page.tsx";

import { MANAGER_DATABASE, type OpenFund } from "./places.ts";

type Showing<Data> = { children: (data: Data) => ReactNode };

export function WithManager({ managerId, children }: ManagerPath & Showing<Manager>) {
  const query = useQuery(guestApi.managers.get.queryOptions({ input: { managerId } }));
  return (
    <Admitted thing="manager" query={query}>
      {({ fundManager }) => children(fundManager)}
    </Admitted>
  );
}

export function WithFund({ managerId, fundId, children }: FundPath & Showing<OpenFund>) {
  const path = { managerId, fundId };
  // Grants and terms change on the manager's side, so each page asks again.
  const query = useQuery(guestApi.fundAccess.getFund.queryOptions({ input: path, staleTime: 0 }));
  return (
    <WithManager managerId={managerId}>
      {(manager) => (
        <Admitted thing="fund" query={query}>
          {(fund) => children({ path, manager, fund })}
        </Admitted>
      )}
    </WithManager>
  );
}

/** Unlike a refresh that merely fails, a refusal takes what was loaded off the screen. */
function Admitted<Data>({ thing, query, children }: { thing: string; query: UseQueryResult<Data> } & Showing<Data>) {
  if ([400, 404].includes(statusOf(query.error))) return <Unavailable thing={thing} />;
  return <LoadedPage query={query}>{children}</LoadedPage>;
}

export function Unavailable({ thing }: { thing: string }) {
  return (
    <Page title="Not available">
      <Card>
        <EmptyState
          icon={Lock}
          title={`You do not have access to this ${thing}`}
          action={
            <Button component={Link} to={MANAGER_DATABASE.to}>
              Go to the Manager Database
            </Button>
          }
        >
          Your access may have ended, or it may have been shared with another address. Please get in contact with the
          person who referred you.
        </EmptyState>
      </Card>
    </Page>
  );
}
