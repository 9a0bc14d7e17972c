import { createFileRoute, Outlet } from "@tanstack/react-router";

import { Entrance } from "#web/ui/Entrance.tsx";

export const Route = createFileRoute("/_entrance")({
  component: () => (
    <Entrance
      headline="Find the investors for your next fund"
      pitch="Search pensions, endowments and family offices by strategy, size and place, and see who is allocating now."
    >
      <Outlet />
    </Entrance>
  ),
});
