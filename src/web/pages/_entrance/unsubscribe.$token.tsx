import { createFileRoute } from "@tanstack/react-router";

import { UnsubscribePanel } from "#web/features/alerts/UnsubscribePanel.tsx";

export const Route = createFileRoute("/_entrance/unsubscribe/$token")({ component: UnsubscribePage });

function UnsubscribePage() {
  return <UnsubscribePanel token={Route.useParams().token} />;
}
