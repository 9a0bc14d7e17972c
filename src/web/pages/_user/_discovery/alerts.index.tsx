import { createFileRoute } from "@tanstack/react-router";

import { FollowList } from "#web/features/alerts/FollowList.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_discovery/alerts/")({ component: AlertsPage });

function AlertsPage() {
  return (
    <Page
      title="Your alerts"
      description="You hear of new matches, new mandates and mandates about to close in the searches and folders that you follow."
    >
      <FollowList />
    </Page>
  );
}
