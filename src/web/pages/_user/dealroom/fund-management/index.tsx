import { createFileRoute } from "@tanstack/react-router";

import { Invite } from "#web/features/fund-access/Invite.tsx";
import { CreateFund } from "#web/features/funds/CreateFund.tsx";
import { FundTiles } from "#web/features/funds/FundTiles.tsx";
import { WithAside } from "#web/features/funds/public.ts";
import { ManagerDescription } from "#web/features/managers/ManagerDescription.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/dealroom/fund-management/")({
  component: () => (
    <Page
      title="Fund Management"
      description="Share each fund's documents with the investors you choose, and see who reads what."
      actions={
        <>
          <Invite variant="default" />
          <CreateFund />
        </>
      }
    >
      <WithAside aside={<ManagerDescription />}>
        <FundTiles />
      </WithAside>
    </Page>
  ),
});
