import { Stack } from "@mantine/core";

import type { ClientSummary } from "#shared/api/clients.ts";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { ClientHeading } from "./ClientHeading.tsx";
import { EntitlementsSection } from "./entitlements/EntitlementsSection.tsx";
import { LimitsSection } from "./LimitsSection.tsx";
import { UsersSection } from "./users/UsersSection.tsx";

export function ClientDetail({ client }: { client: ClientSummary }) {
  return (
    <Stack>
      <ClientHeading client={client} />
      <UsersSection client={client} />
      {client.isProvider ? (
        <SectionCard
          title="Your own organisation"
          description="Staff see every investor without limits, and use Tools. Admins also manage clients. To give a fund manager access, choose Add client."
        />
      ) : (
        <>
          <LimitsSection client={client} />
          <EntitlementsSection clientId={client.uuid} />
        </>
      )}
    </Stack>
  );
}
