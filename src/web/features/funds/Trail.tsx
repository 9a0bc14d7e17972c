import { ActionIcon, Group } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ArrowLeft } from "lucide-react";

import { type Crumb, Crumbs } from "#web/ui/Crumbs.tsx";

export function Trail({ back, above, current }: { back: Crumb; above: Crumb[]; current: string }) {
  return (
    <Group gap="sm" wrap="nowrap" align="flex-start">
      <ActionIcon
        component={Link}
        to={back.to}
        activeOptions={{ exact: true }}
        variant="default"
        size={24}
        aria-label={back.label}
        title={back.label}
      >
        <ArrowLeft size={14} aria-hidden />
      </ActionIcon>
      <Crumbs above={above} current={current} />
    </Group>
  );
}
