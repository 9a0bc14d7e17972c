import { Divider, NavLink, Popover, Stack, Text } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { Link } from "@tanstack/react-router";
import { History } from "lucide-react";

import type { Allowance, ProfileVisit } from "#shared/api/usage.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { HeaderButton } from "#web/ui/HeaderBar.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { describeAllowance, useOwnVisits, visitsLeft } from "./own-visits.ts";
import { visitStanding } from "./standing.ts";
import { UsageBar } from "./UsageBar.tsx";

export function LastProfileVisits() {
  const visits = useOwnVisits();
  const [isOpen, { toggle, close }] = useDisclosure();

  return (
    <Popover opened={isOpen} onDismiss={close} position="bottom-end" radius="lg" shadow="md" trapFocus returnFocus>
      <Popover.Target>
        <HeaderButton icon={History} label="Last Profile Visits" showsLabel onClick={toggle} />
      </Popover.Target>
      <Popover.Dropdown p={0} w="min(22rem, 100vw - 1rem)" mah="80dvh" style={{ overflowY: "auto" }}>
        <Loaded query={visits}>
          {({ allowances, profileVisits }) => (
            <>
              {allowances.length > 0 && <Allowances allowances={allowances} />}
              <VisitList visits={profileVisits} onChoose={close} />
            </>
          )}
        </Loaded>
      </Popover.Dropdown>
    </Popover>
  );
}

function Allowances({ allowances }: { allowances: Allowance[] }) {
  return (
    <>
      <Stack p="md" gap="sm">
        {allowances.map((allowance) => (
          <Stack key={allowance.period} gap={4}>
            <Text fw={500}>{describeAllowance(allowance)}</Text>
            <UsageBar count={visitsLeft(allowance)} limit={allowance.limit} standing={visitStanding(allowance)} />
          </Stack>
        ))}
        <Text size="xs" c="dimmed">
          Opening a profile again on the same day is free.
        </Text>
      </Stack>
      <Divider />
    </>
  );
}

function VisitList({ visits, onChoose }: { visits: ProfileVisit[]; onChoose: () => void }) {
  if (visits.length === 0) {
    return (
      <EmptyState icon={History} title="No profile visits yet">
        Open an investor from the list or the map, and it will show here.
      </EmptyState>
    );
  }
  return (
    <Stack gap={0} py={6}>
      {visits.map(({ id, firm_name: name, place, visitedAt }) => (
        <NavLink
          key={id}
          component={Link}
          to={profilePath(id)}
          label={name}
          description={
            <>
              {place} · <RelativeDate moment={visitedAt} />
            </>
          }
          px="md"
          py={6}
          style={{ outlineOffset: -2 }}
          onClick={onChoose}
        />
      ))}
    </Stack>
  );
}
