import { Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { LogOut } from "lucide-react";
import { useEffect, useState } from "react";

import { MINUTE } from "#shared/rules/dates.ts";
import { onSignedOut } from "#web/lib/query-client.ts";
import { HeaderBar, HeaderButton } from "#web/ui/HeaderBar.tsx";

import { guestQuery, useGuestSignOut } from "./session.ts";

/** Names the signed-in guest. When that sign-in ends or another takes its place, a fresh page holds nothing of it. */
export function GuestHeader() {
  const { data: guest, refetch } = useQuery({ ...guestQuery, refetchInterval: 10 * MINUTE });
  const [firstId] = useState(guest?.id);
  const hasEnded = guest?.id !== firstId;
  const signOut = useGuestSignOut();

  useEffect(() => onSignedOut(() => void refetch()), [refetch]);
  useEffect(() => {
    if (hasEnded) location.reload();
  }, [hasEnded]);

  return (
    <HeaderBar home="/investors/home">
      <Text c="brand.2" my="auto" mr="xs" maw="30vw" truncate visibleFrom="xs">
        {guest?.email}
      </Text>
      <HeaderButton icon={LogOut} label="Log out" onClick={signOut} />
    </HeaderBar>
  );
}
