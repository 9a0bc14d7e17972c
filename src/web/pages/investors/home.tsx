import { createFileRoute, Outlet, redirect } from "@tanstack/react-router";

import { GuestHeader } from "#web/features/guest-sign-in/GuestHeader.tsx";
import { loadGuest } from "#web/features/guest-sign-in/session.ts";
import { Shell } from "#web/features/investor-portal/Shell.tsx";

export const Route = createFileRoute("/investors/home")({
  async beforeLoad({ location }) {
    if (!(await loadGuest()))
      throw redirect({ to: "/investors/login", search: { redirect: location.href }, replace: true });
  },
  component: () => (
    <>
      <GuestHeader />
      <Shell>
        <Outlet />
      </Shell>
    </>
  ),
});
