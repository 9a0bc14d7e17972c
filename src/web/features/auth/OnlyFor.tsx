import { Lock } from "lucide-react";
import type { ReactNode } from "react";

import type { Me } from "#shared/api/account.ts";
import { DeadEnd } from "#web/ui/DeadEnd.tsx";
import { SupportContact } from "#web/ui/SupportContact.tsx";

import { useUser } from "./SignedIn.tsx";

/** Tells a user who lacks an area whom to ask for it. The server refuses the area's calls in any case. */
export function OnlyFor({ users, children }: { users: (user: Me) => boolean; children: ReactNode }) {
  if (users(useUser())) return children;
  return (
    <DeadEnd icon={Lock} title="Your account does not include this area">
      To ask for access, contact <SupportContact />.
    </DeadEnd>
  );
}
