import { Box, Text } from "@mantine/core";

import type { GuestSummary } from "#shared/api/guest-links.ts";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

export function GuestDetails({ guest: { name, organisation, email, lastActiveAt } }: { guest: GuestSummary }) {
  return (
    <Box flex="1 1 12rem" miw={0} style={{ overflowWrap: "anywhere" }}>
      <Text fw={500}>{[name, organisation].filter(Boolean).join(", ")}</Text>
      <Text size="xs" c="dimmed">
        {email}
      </Text>
      <Text size="xs" c="dimmed">
        Latest activity: {lastActiveAt ? <RelativeDate moment={lastActiveAt} /> : "none yet"}
      </Text>
    </Box>
  );
}
