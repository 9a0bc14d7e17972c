import { createFileRoute, Outlet } from "@tanstack/react-router";

import { OnlyFor } from "#web/features/auth/public.ts";
import { SubMenu } from "#web/ui/SubMenu.tsx";

const PAGES = [
  { label: "View Contacts", to: "/tools/contacts" },
  { label: "Analytics", to: "/utility" },
  { label: "Investors", to: "/tools/investors" },
  { label: "Duplicates", to: "/tools/duplicates" },
  { label: "Import and Export", to: "/tools/imports" },
  { label: "Requests", to: "/tools/requests" },
];

export const Route = createFileRoute("/_user/_staff")({
  component: () => (
    <OnlyFor users={(user) => user.isStaff}>
      <SubMenu label="Tools" pages={PAGES} />
      <Outlet />
    </OnlyFor>
  ),
});
