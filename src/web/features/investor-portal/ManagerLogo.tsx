import { Avatar } from "@mantine/core";

import type { Manager } from "#shared/api/managers.ts";

export function ManagerLogo({ manager: { logo, label }, size }: { manager: Manager; size: number }) {
  return (
    <Avatar
      src={logo}
      name={label}
      alt=""
      aria-hidden
      color="brand"
      radius="md"
      size={size}
      styles={{ image: { objectFit: "contain" } }}
    />
  );
}
