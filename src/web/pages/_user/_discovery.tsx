import { createFileRoute, Outlet } from "@tanstack/react-router";

import { OnlyFor } from "#web/features/auth/public.ts";

export const Route = createFileRoute("/_user/_discovery")({
  component: () => (
    <OnlyFor users={(user) => user.canViewDiscovery}>
      <Outlet />
    </OnlyFor>
  ),
});
