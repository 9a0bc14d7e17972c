import { createFileRoute } from "@tanstack/react-router";

import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_discovery/home/")({
  component: () => <Page title="Investors">{null}</Page>,
});
