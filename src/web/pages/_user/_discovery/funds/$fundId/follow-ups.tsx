import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { useUser } from "#web/features/auth/public.ts";
import { FollowUpList } from "#web/features/follow-ups/FollowUpList.tsx";
import { UnlinkedGuests } from "#web/features/guest-links/UnlinkedGuests.tsx";

const pageNumber = z.int().min(1).optional().catch(undefined);

export const Route = createFileRoute("/_user/_discovery/funds/$fundId/follow-ups")({
  validateSearch: z.object({ page: pageNumber, guestPage: pageNumber }),
  component: FollowUpsPage,
});

function FollowUpsPage() {
  const { canViewDap } = useUser();
  const { fundId } = Route.useParams();
  const search = Route.useSearch();
  const navigate = Route.useNavigate();
  return (
    <>
      <FollowUpList page={search.page ?? 1} onPageChange={(page) => navigate({ search: { ...search, page } })} />
      {canViewDap && (
        <UnlinkedGuests
          fundId={fundId}
          page={search.guestPage ?? 1}
          onPageChange={(guestPage) => navigate({ search: { ...search, guestPage }, resetScroll: false })}
        />
      )}
    </>
  );
}
