import { createFileRoute } from "@tanstack/react-router";

import { LinkFailedPanel } from "#web/features/guest-sign-in/LinkFailedPanel.tsx";
import { loadGuest } from "#web/features/guest-sign-in/session.ts";

export const Route = createFileRoute("/investors/_entrance/loginfailed")({
  loader: loadGuest,
  component: LinkFailedPage,
});

function LinkFailedPage() {
  return <LinkFailedPanel signedInAs={Route.useLoaderData()?.email} />;
}
