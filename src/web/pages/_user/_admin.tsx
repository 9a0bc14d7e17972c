import { createFileRoute, Outlet } from "@tanstack/react-router";

import { OnlyFor } from "#web/features/auth/public.ts";
import { SubMenu } from "#web/ui/SubMenu.tsx";

const PAGES = [
  { label: "Clients", to: "/admin" },
  { label: "Limitations", to: "/limitations" },
  { label: "Shared Folders", to: "/shared-folders" },
  { label: "Profile Data", to: "/profile-data" },
];

export const Route = createFileRoute("/_user/_admin")({
  component: () => (
    <OnlyFor users={(user) => user.role === 1}>
      <SubMenu label="Admin" pages={PAGES} />
      <Outlet />
    </OnlyFor>
  ),
});
