import { Group } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";

import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Pager } from "#web/ui/Pager.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { GuestDetails } from "./GuestDetails.tsx";
import { LinkToInvestorButton } from "./LinkToInvestorButton.tsx";

interface UnlinkedGuestsProps {
  fundId: string;
  page: number;
  onPageChange: (page: number) => unknown;
}

/** Renders nothing if every guest of the fund is linked. */
export function UnlinkedGuests({ fundId, page, onPageChange }: UnlinkedGuestsProps) {
  const query = useQuery(
    api.guestLinks.listUnlinkedGuests.queryOptions({
      input: { fundId, offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE },
      placeholderData: keepPreviousData,
    }),
  );
  if (query.isPending || query.data?.total === 0) return null;

  return (
    <SectionCard
      title="Guests without an investor"
      description="Link a guest of the Deal Room to an investor, and what they read and ask for shows in its timeline."
    >
      <Loaded query={query}>
        {({ guests, total }) => (
          <>
            {guests.map((guest) => (
              <Group key={guest.id} gap="xs">
                <GuestDetails guest={guest} />
                <LinkToInvestorButton guest={guest} />
              </Group>
            ))}
            <Pager page={page} total={total} onChange={onPageChange} />
          </>
        )}
      </Loaded>
    </SectionCard>
  );
}
