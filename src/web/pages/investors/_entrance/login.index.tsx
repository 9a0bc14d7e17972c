import { createFileRoute, redirect } from "@tanstack/react-router";

import { MagicLinkPanel } from "#web/features/guest-sign-in/MagicLinkPanel.tsx";
import { loadGuest } from "#web/features/guest-sign-in/session.ts";

export const Route = createFileRoute("/investors/_entrance/login/")({
  async beforeLoad({ search }) {
    if (await loadGuest()) throw redirect({ href: search.redirect ?? "/investors/home", replace: true });
  },
  component: LoginPage,
});

function LoginPage() {
  return <MagicLinkPanel redirect={Route.useSearch().redirect} />;
}
