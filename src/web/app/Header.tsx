import { Link, useLocation } from "@tanstack/react-router";
import { ExternalLink, LogOut, UserRound } from "lucide-react";

import { useSignOut, useUser } from "#web/features/auth/public.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";
import { NotificationBell } from "#web/features/notifications/public.ts";
import { LastProfileVisits } from "#web/features/usage/public.ts";
import { useConfig } from "#web/lib/config.ts";
import { HeaderBar, HeaderButton } from "#web/ui/HeaderBar.tsx";

import { listAreas } from "./areas.ts";

export function Header() {
  const user = useUser();
  const { leadsUrl } = useConfig();
  const signOut = useSignOut();
  const pathname = useLocation({ select: (location) => location.pathname });
  const showsFundraising = useDescribedFunds().length > 0 || pathname.startsWith("/funds");

  const links = listAreas(user, { showsFundraising }).map(({ label, paths, reloads }) => (
    <Link
      key={label}
      to={paths[0]}
      reloadDocument={reloads}
      aria-current={paths.some((path) => pathname.startsWith(path)) ? "page" : undefined}
    >
      {label}
    </Link>
  ));

  return (
    <HeaderBar home="/" links={links.length > 1 && links}>
      {leadsUrl && <HeaderButton icon={ExternalLink} label="Log in to Leads" showsLabel href={leadsUrl} />}
      {user.canViewDiscovery && <LastProfileVisits />}
      <NotificationBell />
      <HeaderButton icon={UserRound} label="Your account" to="/account" />
      <HeaderButton icon={LogOut} label="Log out" onClick={signOut} />
    </HeaderBar>
  );
}
