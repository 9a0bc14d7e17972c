import { Stack, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import { GuestAccess, ShareInvite } from "#web/features/fund-access/public.ts";
import { useFund } from "#web/features/funds/public.ts";
import { RequestRow } from "#web/features/guest-requests/public.ts";
import { api } from "#web/lib/api.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Rows } from "#web/ui/Rows.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { formatCalendarTime } from "./format.ts";
import { GuestProgressCard } from "./GuestProgressCard.tsx";

/** All about one guest in the open fund. */
export function GuestDialog({ guestId, onClose }: { guestId: string; onClose: () => void }) {
  const query = useQuery(api.engagement.guest.queryOptions({ input: { ...useFund().path, guestId } }));

  return (
    <Dialog title={query.data?.name ?? "Investor"} size={680} onClose={onClose}>
      <Loaded query={query} skeleton={<CardSkeleton rowCount={8} withBorder={false} radius={0} p={0} />}>
        {(guest) => (
          <Stack>
            <Text c="dimmed">{[guest.organisation, guest.email].filter(Boolean).join(" · ")}</Text>
            <GuestAccess guest={guest} />
            {guest.requests.length > 0 && (
              <Rows label="Requests">
                {guest.requests.map((request) => (
                  <RequestRow key={request.id} request={request} />
                ))}
              </Rows>
            )}
            <GuestProgressCard guest={guest} />
            {guest.acceptedTerms.length > 0 && (
              <SectionCard title="Terms">
                {guest.acceptedTerms.map(({ text, acceptedAt }) => (
                  <details key={acceptedAt}>
                    <summary style={{ cursor: "pointer" }}>Accepted {formatCalendarTime(acceptedAt)}</summary>
                    <Text c="dimmed" mt="xs" style={{ whiteSpace: "pre-wrap" }}>
                      {text}
                    </Text>
                  </details>
                ))}
              </SectionCard>
            )}
            {guest.access === "active" && (
              <SectionCard title={`Invited ${formatCalendarTime(guest.invited)}`}>
                <ShareInvite invite={guest} />
              </SectionCard>
            )}
          </Stack>
        )}
      </Loaded>
    </Dialog>
  );
}
