import { Group } from "@mantine/core";

import { useConfig } from "#web/lib/config.ts";

import logo from "./logo.svg";

export function Brand({ nameClassName }: { nameClassName?: string }) {
  return (
    <Group gap="xs" wrap="nowrap" fz={15} fw={600}>
      <img src={logo} alt="" width={24} height={24} />
      <span className={nameClassName}>{useConfig().providerName}</span>
    </Group>
  );
}
