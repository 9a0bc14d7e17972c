import { createFileRoute, Outlet, redirect } from "@tanstack/react-router";

import { Header } from "#web/app/Header.tsx";
import { loadUser, SignedIn } from "#web/features/auth/public.ts";
import { prefetchDescribedFunds } from "#web/features/fundraising/public.ts";

export const Route = createFileRoute("/_user")({
  async beforeLoad({ location }) {
    const user = await loadUser();
    if (!user) throw redirect({ to: "/", search: { redirect: location.href }, replace: true });
    return { user };
  },
  // The header, the result list and the profile have parts that depend on the funds, and would shift on their arrival.
  loader: ({ context }) => prefetchDescribedFunds(context.user),
  // The loader runs once for each sign-in.
  shouldReload: false,
  gcTime: 0,
  component: () => (
    <SignedIn>
      <Header />
      <Outlet />
    </SignedIn>
  ),
});
