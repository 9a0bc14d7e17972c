import { Anchor, Box, Group, Stack, Title } from "@mantine/core";

import { NoteEditor } from "#web/features/notes/public.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import { Timeline } from "./Timeline.tsx";

/** One fund's timeline of an investor in a scrollable panel, with a note editor and a link to the profile. */
export function TimelinePanel({ investorId, fundId }: { investorId: string; fundId: string }) {
  return (
    <Stack gap="sm">
      <Group justify="space-between">
        <Title order={3}>Timeline</Title>
        {/* A new tab keeps unsaved input on this page. */}
        <Anchor href={profilePath(investorId, { fundId })} target="_blank">
          Open the profile
        </Anchor>
      </Group>
      <NoteEditor investorId={investorId} />
      <Box role="region" aria-label="Timeline entries" tabIndex={0} mah={400} style={{ overflowY: "auto" }}>
        <Timeline investorId={investorId} fundId={fundId} />
      </Box>
    </Stack>
  );
}
