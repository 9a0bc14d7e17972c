import { Anchor, Group, Stack, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import type { DocumentRead, GuestDetail } from "#shared/api/engagement.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { fundPage, useFund } from "#web/features/funds/public.ts";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { formatCalendarTime, formatDuration } from "./format.ts";

export function GuestProgressCard({ guest }: { guest: GuestDetail }) {
  const { fund } = useFund();
  const { id, latestActivity, readings, readingMs, downloads, documentsRead, trackedDownloads } = guest;
  const summary = `${countOf(readings, "reading")} lasting ${formatDuration(readingMs)}, and ${countOf(downloads, "download")}.`;
  const renderLogLink = (props: object) => (
    <Link {...props} to={fundPage(fund.id, "activity")} search={{ guestId: id }} />
  );

  return (
    <SectionCard
      title="Progress"
      description={latestActivity ? summary : "Not yet active"}
      action={<Anchor renderRoot={renderLogLink}>All activity</Anchor>}
    >
      {documentsRead.length > 0 && (
        <Stack gap={6}>
          <Text className="eyebrow">Most read</Text>
          {documentsRead.map((document, index) => (
            <DocumentReadRow key={index} document={document} guestId={id} />
          ))}
        </Stack>
      )}
      {trackedDownloads.length > 0 && (
        <Stack gap={6}>
          <Text className="eyebrow">Latest downloads</Text>
          {trackedDownloads.map(({ name, created }, index) => (
            <Group key={index} justify="space-between" gap="0 1rem">
              <Text truncate>{name}</Text>
              <Text c="dimmed" className="figure">
                {formatCalendarTime(created)}
              </Text>
            </Group>
          ))}
        </Stack>
      )}
    </SectionCard>
  );
}

function DocumentReadRow({ document, guestId }: { document: DocumentRead; guestId: string }) {
  const { fund } = useFund();
  const { folderId, name, version, ms, pagesSeen, pageCount } = document;
  const renderChartLink = (props: object) => (
    <Link {...props} to={fundPage(fund.id, folderId)} search={{ document: name, version, reader: guestId }} />
  );

  return (
    <Group justify="space-between" gap="0 1rem">
      <Anchor renderRoot={renderChartLink} truncate>
        {name}
        {version > 1 && `, version ${version}`}
      </Anchor>
      <Text c="dimmed" className="figure">
        {pageCount !== null && `${pagesSeen} of ${countOf(pageCount, "page")} · `}
        {formatDuration(ms)}
      </Text>
    </Group>
  );
}
