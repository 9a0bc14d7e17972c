import { createFileRoute } from "@tanstack/react-router";

import { queueView } from "#web/features/requests/queue/queue-view.ts";
import { RequestQueue } from "#web/features/requests/queue/RequestQueue.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/requests")({
  validateSearch: queueView,
  component: RequestsPage,
});

function RequestsPage() {
  const navigate = Route.useNavigate();
  return (
    <Page title="Requests" description="Clients' feedback and requests, and who is dealing with each.">
      <RequestQueue
        view={Route.useSearch()}
        onChange={(change) => navigate({ search: (search) => ({ ...search, ...change }), resetScroll: false })}
      />
    </Page>
  );
}
