import { createFileRoute } from "@tanstack/react-router";

import { ManagerLogo } from "#web/features/managers/ManagerLogo.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/dealroom/manager-logo")({
  component: () => (
    <Page title="Upload Manager Logo" description="Investors see it in the Manager Database, and above your funds.">
      <ManagerLogo />
    </Page>
  ),
});
