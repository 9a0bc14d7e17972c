import { Card, Group, Title } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Briefcase } from "lucide-react";

import type { ManagerPath } from "#shared/api/data-room-paths.ts";
import type { FundSummary } from "#shared/api/fund-access.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";

import { WithManager } from "./Admitted.tsx";
import { Description } from "./Description.tsx";
import { Items, PlaceIcon, PlaceItem } from "./Items.tsx";
import { Locked } from "./Locked.tsx";
import { ManagerLogo } from "./ManagerLogo.tsx";
import { MANAGER_DATABASE } from "./places.ts";

export function FundVault({ managerId }: ManagerPath) {
  const query = useQuery(guestApi.fundAccess.listFunds.queryOptions({ input: { managerId }, staleTime: 0 }));
  return (
    <WithManager managerId={managerId}>
      {(manager) => (
        <Page
          title={manager.label}
          trail={<Crumbs above={[MANAGER_DATABASE]} current={`${manager.label} Fund Vault`} />}
        >
          {(manager.logo ?? manager.description) && (
            <Group align="flex-start">
              {manager.logo && <ManagerLogo manager={manager} size={64} />}
              <Description text={manager.description} />
            </Group>
          )}
          <Title order={2} mt="xs">
            Fund Vault
          </Title>
          {manager.needsPermission ? (
            <Locked place={{ managerId }} isRequested={manager.requested} introduceTo={manager.label} />
          ) : (
            <Loaded query={query} skeleton={<CardSkeleton rowCount={2} />}>
              {({ funds }) => <Funds managerId={managerId} funds={funds} />}
            </Loaded>
          )}
        </Page>
      )}
    </WithManager>
  );
}

function Funds({ managerId, funds }: ManagerPath & { funds: FundSummary[] }) {
  if (funds.length === 0) {
    return (
      <Card>
        <EmptyState icon={Briefcase} title="No funds are shared with you">
          To see one, please get in contact with the person who referred you.
        </EmptyState>
      </Card>
    );
  }
  return (
    <Items label="Funds" as="tiles">
      {funds.map((fund) => (
        <PlaceItem
          key={fund.id}
          place={{ managerId, fundId: fund.id }}
          item={fund}
          picture={<PlaceIcon icon={Briefcase} isLocked={fund.needsPermission} />}
          detail={fund.description}
        />
      ))}
    </Items>
  );
}
