import { createFileRoute, redirect, useRouter } from "@tanstack/react-router";
import * as z from "zod";

import { isLocalPath } from "#shared/rules/links.ts";
import { loadUser } from "#web/features/auth/public.ts";
import { SignInPanel } from "#web/features/auth/SignInPanel.tsx";

export const Route = createFileRoute("/_entrance/")({
  validateSearch: z.object({ redirect: z.string().refine(isLocalPath).optional().catch(undefined) }),
  async beforeLoad({ search }) {
    const user = await loadUser();
    if (!user) return;
    const start = user.canViewDap && !user.canViewDiscovery ? "/dealroom" : "/home";
    throw redirect({ href: search.redirect ?? start, replace: true });
  },
  component: LandingPage,
});

function LandingPage() {
  const router = useRouter();
  return <SignInPanel onSignedIn={() => router.invalidate()} />;
}
