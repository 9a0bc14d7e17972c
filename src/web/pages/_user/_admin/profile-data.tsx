import { createFileRoute } from "@tanstack/react-router";

import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_admin/profile-data")({
  component: () => <Page title="Profile Data">{null}</Page>,
});
