import { Badge, Flex, Stack, Text, Title } from "@mantine/core";
import type { ReactNode } from "react";

import type { Profile } from "#shared/api/profiles.ts";
import { formatTimestamp } from "#shared/rules/dates.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { usePageTitle } from "#web/lib/use-page-title.ts";

import { findLaterContactUpdate } from "./find-later-contact-update.ts";
import { Marked } from "./Marked.tsx";
import { Updated } from "./Updated.tsx";

export function ProfileHeading({ profile, children }: { profile: Profile; children?: ReactNode }) {
  const { firmName, aliases, entityType, newLiveMandate, dateLastUpdated } = profile;
  const contactUpdatedAt = findLaterContactUpdate(profile.contacts, dateLastUpdated);
  usePageTitle(firmName);
  return (
    <Stack gap={6}>
      <Flex wrap="wrap" align="center" columnGap="sm" rowGap={4}>
        <Title fz={{ base: "xl", sm: "h1" }}>
          <Marked>{firmName}</Marked>
        </Title>
        {newLiveMandate && <Badge color="teal">Live mandate</Badge>}
      </Flex>
      <Text c="dimmed">
        <Marked>{[entityType, placeLabel(profile)].filter(Boolean).join(" · ")}</Marked> ·{" "}
        <Updated at={dateLastUpdated} />
        {contactUpdatedAt && ` · Contacts updated ${formatTimestamp(contactUpdatedAt)} UTC`}
      </Text>
      {aliases.length > 0 && (
        <Text c="dimmed" size="xs">
          Also known as <Marked>{aliases.join(", ")}</Marked>
        </Text>
      )}
      {children}
    </Stack>
  );
}
