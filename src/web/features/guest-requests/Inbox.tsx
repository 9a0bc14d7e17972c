import { Anchor, Card, Stack } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Inbox as InboxIcon } from "lucide-react";

import type { InboxEntry, InboxListing } from "#shared/api/guest-requests.ts";
import { fundPage, useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Pager } from "#web/ui/Pager.tsx";
import { Rows } from "#web/ui/Rows.tsx";

import { RequestRow } from "./RequestRow.tsx";
import { KEPT_FRESH } from "./use-open-requests.ts";

interface InboxProps {
  show: InboxListing["show"];
  page: number;
  onPage: (page: number) => unknown;
}

export function Inbox({ show, page, onPage }: InboxProps) {
  const inbox = useQuery(
    api.guestRequests.inbox.queryOptions({
      input: { ...useManagerPath(), show, offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE },
      placeholderData: keepPreviousData,
      ...KEPT_FRESH,
    }),
  );

  return (
    <Loaded query={inbox} skeleton={<CardSkeleton />}>
      {({ requests, total }) => (
        <Stack>
          {requests.length === 0 ? (
            <Card>
              <EmptyState icon={InboxIcon} title={`No ${show} requests`}>
                When an investor asks for access, a call or a meeting, you are notified and answer it here.
              </EmptyState>
            </Card>
          ) : (
            <Rows label="Requests">
              {requests.map((request) => (
                <RequestRow key={request.id} request={request}>
                  <Sender {...request} />
                </RequestRow>
              ))}
            </Rows>
          )}
          <Pager page={page} total={total} onChange={onPage} />
        </Stack>
      )}
    </Loaded>
  );
}

/** The address always shows, as a stranger chooses its own name. */
function Sender({ guest, fund, action, status }: InboxEntry) {
  const who = [...new Set([guest.name, guest.organisation, guest.email])].filter(Boolean).join(" · ");
  const isInFund = fund && (action !== "Fund" || status === "approved");
  const toGuest = (props: object) =>
    fund && <Link {...props} to={fundPage(fund.id, "investor-progress")} search={{ guest: guest.id }} />;
  return (
    <>
      {isInFund ? (
        <Anchor renderRoot={toGuest} display="block" w="fit-content" maw="100%">
          {who}
        </Anchor>
      ) : (
        <span style={{ display: "block" }}>{who}</span>
      )}
      {fund && `${fund.label} · `}
    </>
  );
}
