import { createFileRoute, Outlet, redirect } from "@tanstack/react-router";

import { Header } from "#web/app/Header.tsx";
import { loadUser, SignedIn } from "#web/features/auth/public.ts";

export const Route = createFileRoute("/_user")({
  async beforeLoad({ location }) {
    if (!(await loadUser())) throw redirect({ to: "/", search: { redirect: location.href }, replace: true });
  },
  component: () => (
    <SignedIn>
      <Header />
      <Outlet />
    </SignedIn>
  ),
});
