import { Button, Group, Text, ThemeIcon } from "@mantine/core";
import { useMutation, useQuery } from "@tanstack/react-query";
import { MonitorSmartphone } from "lucide-react";

import { formatDate, formatTimestamp } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

export function Devices() {
  const query = useQuery(api.account.signIns.queryOptions());
  const signOut = useMutation(
    api.account.signOutElsewhere.mutationOptions({
      meta: {
        success: "Your other devices have been signed out.",
        failure: "A problem occurred and your other devices could not be signed out.",
        outdates: [api.account.signIns.key()],
      },
    }),
  );

  return (
    <SectionCard title="Devices" description="The browsers in which you are signed in.">
      <Loaded query={query}>
        {({ signIns }) =>
          signIns.map(({ isCurrent, startedAt, lastActiveAt }) => (
            <Group key={startedAt} gap="sm" wrap="nowrap">
              <ThemeIcon variant="light" color={isCurrent ? "teal" : "gray"} size={36}>
                <MonitorSmartphone size={18} aria-hidden />
              </ThemeIcon>
              <div>
                <Text fw={500}>{isCurrent ? "This device" : "Another device"}</Text>
                <Text c="dimmed" size="xs">
                  Signed in on {formatDate(startedAt)}
                  {!isCurrent && ` · Last active ${formatTimestamp(lastActiveAt)} UTC`}
                </Text>
              </div>
            </Group>
          ))
        }
      </Loaded>
      <Button variant="default" ml="auto" loading={signOut.isPending} onClick={() => signOut.mutate(undefined)}>
        Sign out other devices
      </Button>
    </SectionCard>
  );
}
