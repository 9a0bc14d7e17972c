import { createFileRoute } from "@tanstack/react-router";

import { FundSettings } from "#web/features/documents/FundSettings.tsx";
import { FundPage } from "#web/features/funds/FundPage.tsx";

export const Route = createFileRoute("/_user/dealroom/fund-management/$fundId/settings")({
  component: () => (
    <FundPage crumb="Settings">
      <FundSettings />
    </FundPage>
  ),
});
