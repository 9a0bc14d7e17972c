import { Center } from "@mantine/core";
import { Lock } from "lucide-react";
import type { ReactNode } from "react";

import { useUser } from "#web/features/auth/public.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { SupportContact } from "#web/ui/SupportContact.tsx";

/** A client with no investor type or no country can find nothing, whatever it searches for. */
export function OnlyWithEntitlements({ children }: { children: ReactNode }) {
  const { institutionals, familyOffices, countries, groupName } = useUser();
  if (institutionals.length + familyOffices.length > 0 && countries.length > 0) return children;
  return (
    <Center component="main" mih="70dvh">
      <EmptyState icon={Lock} title="Your account does not include any investors yet" titleAs="h1">
        To choose the investor types and countries that {groupName} can search, contact <SupportContact />.
      </EmptyState>
    </Center>
  );
}
