import { Card, Skeleton } from "@mantine/core";
import { CircleCheck } from "lucide-react";

import { useUser } from "#web/features/auth/public.ts";
import { useCurrentFund } from "#web/features/fundraising/public.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Pager } from "#web/ui/Pager.tsx";
import { Rows } from "#web/ui/Rows.tsx";

import { FollowUpRow } from "./FollowUpRow.tsx";
import { useFollowUps } from "./use-follow-ups.ts";

export function FollowUpList({ page, onPageChange }: { page: number; onPageChange: (page: number) => unknown }) {
  const { canViewDap } = useUser();
  const query = useFollowUps(useCurrentFund().id, page);

  if (query.data?.total === 0) {
    return (
      <Card>
        <EmptyState icon={CircleCheck} title="Nobody to follow up today">
          Give a card a next step and a due date, and it shows here on that day.
          {canViewDap && " So does a guest who sends a request or reads a document twice."}
        </EmptyState>
      </Card>
    );
  }
  return (
    <Loaded query={query} skeleton={<Skeleton h={240} radius="lg" />}>
      {({ followUps, total }) => (
        <>
          <Rows label="Follow-ups">
            {followUps.map((followUp) => (
              <FollowUpRow key={followUp.id} followUp={followUp} />
            ))}
          </Rows>
          <Pager page={page} total={total} onChange={onPageChange} />
        </>
      )}
    </Loaded>
  );
}
