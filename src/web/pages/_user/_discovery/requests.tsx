import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { OwnRequests } from "#web/features/requests/OwnRequests.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_discovery/requests")({
  validateSearch: z.object({ page: z.int().min(1).optional().catch(undefined) }),
  component: OwnRequestsPage,
});

function OwnRequestsPage() {
  const { page = 1 } = Route.useSearch();
  const navigate = Route.useNavigate();
  return (
    <Page title="Your requests" description="What you have sent to the research team, with its replies.">
      <OwnRequests page={page} onPageChange={(chosen) => navigate({ search: { page: chosen } })} />
    </Page>
  );
}
