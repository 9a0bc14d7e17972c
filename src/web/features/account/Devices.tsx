import { Button, Group, Text, ThemeIcon } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useQuery } from "@tanstack/react-query";
import { MonitorSmartphone } from "lucide-react";

import { formatDate, formatTimestamp } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { SignOutDevicesDialog } from "./SignOutDevicesDialog.tsx";

export function Devices() {
  const query = useQuery(api.account.signIns.queryOptions());
  const [isDialogOpen, dialog] = useDisclosure();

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
      <Button variant="default" ml="auto" onClick={dialog.open}>
        Sign out other devices
      </Button>
      {isDialogOpen && <SignOutDevicesDialog onClose={dialog.close} />}
    </SectionCard>
  );
}
