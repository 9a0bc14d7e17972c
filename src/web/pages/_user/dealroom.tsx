import { createFileRoute, Outlet } from "@tanstack/react-router";
import { Briefcase, ImageUp, Inbox, MessageSquare } from "lucide-react";

import { OnlyFor } from "#web/features/auth/public.ts";
import { OVERVIEW } from "#web/features/funds/addresses.ts";
import { useOpenRequestCount } from "#web/features/guest-requests/use-open-requests.ts";
import { SideBar } from "#web/ui/SideBar.tsx";

export const Route = createFileRoute("/_user/dealroom")({
  component: () => (
    <OnlyFor users={(user) => user.canViewDap}>
      <DataRoom />
    </OnlyFor>
  ),
});

function DataRoom() {
  const items = [
    { icon: Briefcase, ...OVERVIEW },
    { icon: Inbox, label: "Requests", to: "/dealroom/requests", count: useOpenRequestCount() },
    { icon: ImageUp, label: "Upload Manager Logo", to: "/dealroom/manager-logo" },
    { icon: MessageSquare, label: "Message Center" },
  ];
  return (
    <SideBar label="Deal room" items={items}>
      <Outlet />
    </SideBar>
  );
}
