import { Card } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Building2 } from "lucide-react";

import type { Manager } from "#shared/api/managers.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";

import { Items, PlaceItem } from "./Items.tsx";
import { ManagerLogo } from "./ManagerLogo.tsx";
import { MANAGER_DATABASE } from "./places.ts";

export function ManagerDatabase() {
  const query = useQuery(guestApi.managers.list.queryOptions());
  return (
    <Page
      title={MANAGER_DATABASE.label}
      description="The managers that have invited you, and those that take requests."
    >
      <Loaded query={query} skeleton={<CardSkeleton rowCount={2} />}>
        {({ managers }) => <Managers managers={managers} />}
      </Loaded>
    </Page>
  );
}

function Managers({ managers }: { managers: Manager[] }) {
  if (managers.length === 0) {
    return (
      <Card>
        <EmptyState icon={Building2} title="No managers yet">
          A manager appears here once it invites you. If you expected one, ask which address it invited.
        </EmptyState>
      </Card>
    );
  }
  return (
    <Items label="Managers" as="tiles">
      {managers.map((manager) => (
        <PlaceItem
          key={manager.id}
          place={{ managerId: manager.id }}
          item={manager}
          picture={<ManagerLogo manager={manager} size={48} />}
          detail={manager.description}
          introduceTo={manager.label}
        />
      ))}
    </Items>
  );
}
