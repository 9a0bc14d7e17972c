import { Anchor, Avatar, Badge, Card, Flex, Group, SimpleGrid, Stack, Text, Title } from "@mantine/core";
import { Link2, Mail, Users } from "lucide-react";
import type { ReactNode } from "react";

import type { ProfileContact } from "#shared/api/profiles.ts";
import { deliverabilityLabel, deliverabilitySummary } from "#shared/rules/deliverability.ts";
import { mailLink } from "#shared/rules/mail-link.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { Detail, Details, PhoneDetail, WebAddress } from "./Details.tsx";
import { Marked, MarkedWhole } from "./Marked.tsx";
import { Prose } from "./Section.tsx";
import { Updated } from "./Updated.tsx";

interface ContactsProps {
  contacts: ProfileContact[];
  actionFor: (contact: ProfileContact) => ReactNode;
}

export function Contacts({ contacts, actionFor }: ContactsProps) {
  if (contacts.length === 0) {
    return (
      <Card>
        <EmptyState icon={Users} title="No contacts on record">
          People show here once they have been researched. The Overview has the firm's own details.
        </EmptyState>
      </Card>
    );
  }
  return (
    <SimpleGrid cols={{ base: 1, sm: 2 }}>
      {contacts.map((contact) => (
        <ContactCard key={contact.id} contact={contact} action={actionFor(contact)} />
      ))}
    </SimpleGrid>
  );
}

function ContactCard({ contact, action }: { contact: ProfileContact; action: ReactNode }) {
  const { name, jobTitle, email, tel, linkedinAddress, biography } = contact;
  const { email_deliverability: deliverability, last_update_date: lastUpdated } = contact;
  return (
    <Card component="article">
      <Stack gap="sm" h="100%">
        <Group gap="sm" wrap="nowrap">
          <Avatar name={name} color="brand" aria-hidden />
          <div>
            <Title order={2}>
              <Marked>{name}</Marked>
            </Title>
            {jobTitle && (
              <Text c="dimmed">
                <Marked>{jobTitle}</Marked>
              </Text>
            )}
          </div>
        </Group>
        <Details>
          {email && (
            <Detail icon={Mail} label="Email">
              <Flex wrap="wrap" align="center" columnGap="xs">
                <Anchor href={mailLink(email)}>
                  <MarkedWhole>{email}</MarkedWhole>
                </Anchor>
                {deliverability !== undefined && <Deliverability code={deliverability} />}
              </Flex>
            </Detail>
          )}
          {tel && <PhoneDetail tel={tel} />}
          {linkedinAddress && (
            <Detail icon={Link2} label="LinkedIn">
              <WebAddress address={linkedinAddress} />
            </Detail>
          )}
        </Details>
        {biography && <Prose>{biography}</Prose>}
        <Group justify="space-between" gap="xs" mt="auto">
          {action}
          {lastUpdated && (
            <Text size="xs" c="dimmed">
              <Updated at={lastUpdated} />
            </Text>
          )}
        </Group>
      </Stack>
    </Card>
  );
}

const SUMMARY_COLOURS = { Deliverable: "teal", "Possibly deliverable": "yellow", "Not deliverable": "red" };

function Deliverability({ code }: { code: number | null }) {
  if (code === null) return <Badge color="gray">{deliverabilityLabel(code)}</Badge>;
  const summary = deliverabilitySummary(code);
  return (
    <Badge color={SUMMARY_COLOURS[summary]} title={deliverabilityLabel(code)}>
      {summary}
    </Badge>
  );
}
