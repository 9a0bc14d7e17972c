import { Anchor, Box, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import type { Invitee } from "#shared/api/fund-access.ts";

/** Opens a guest's details over whichever of the fund's pages shows. */
export function GuestLink({ guest, below = guest.organisation }: { guest: Invitee; below?: string }) {
  const toGuest = (props: object) => (
    <Link {...props} to="." search={(search) => ({ ...search, guest: guest.id })} resetScroll={false} />
  );
  return (
    <Box maw="16rem">
      <Anchor renderRoot={toGuest} fw={500}>
        {guest.name}
      </Anchor>
      <Text size="xs" c="dimmed" lineClamp={1}>
        {below}
      </Text>
    </Box>
  );
}
