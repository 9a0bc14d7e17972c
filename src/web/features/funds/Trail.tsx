import { ActionIcon, Anchor, Group } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ArrowLeft } from "lucide-react";

import { type Crumb, Crumbs } from "#web/ui/Crumbs.tsx";

/** Breadcrumbs with a back button. Narrow viewports, where they would wrap, get only a back link. */
export function Trail({ back, above, current }: { back: Crumb; above: Crumb[]; current: string }) {
  const backLinkProps = { component: Link, to: back.to, activeOptions: { exact: true } };
  return (
    <>
      <Anchor {...backLinkProps} hiddenFrom="sm" w="fit-content">
        <Group component="span" gap={6} mih={24}>
          <ArrowLeft size={14} aria-hidden />
          {back.label}
        </Group>
      </Anchor>
      <Group visibleFrom="sm" gap="sm" wrap="nowrap" align="flex-start">
        <ActionIcon {...backLinkProps} variant="default" size={24} aria-label={back.label} title={back.label}>
          <ArrowLeft size={14} aria-hidden />
        </ActionIcon>
        <Crumbs above={above} current={current} />
      </Group>
    </>
  );
}
