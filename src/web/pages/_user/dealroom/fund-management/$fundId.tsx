import { createFileRoute, Outlet, useNavigate } from "@tanstack/react-router";
import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import { GuestDialog } from "#web/features/engagement/GuestDialog.tsx";
import { OpenFund } from "#web/features/funds/OpenFund.tsx";

export const Route = createFileRoute("/_user/dealroom/fund-management/$fundId")({
  validateSearch: z.object({ guest: id.optional().catch(undefined) }),
  component: FundPages,
});

function FundPages() {
  const { fundId } = Route.useParams();
  const { guest } = Route.useSearch();
  const navigate = useNavigate();
  const closeGuest = () =>
    void navigate({ to: ".", search: (search) => ({ ...search, guest: undefined }), resetScroll: false });

  return (
    <OpenFund key={fundId} fundId={fundId}>
      <Outlet />
      {guest && <GuestDialog guestId={guest} onClose={closeGuest} />}
    </OpenFund>
  );
}
