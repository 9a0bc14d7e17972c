import { createFileRoute, redirect } from "@tanstack/react-router";

import { guestPagePath } from "#shared/rules/data-room-links.ts";
import { MagicLinkPanel } from "#web/features/guest-sign-in/MagicLinkPanel.tsx";
import { loadGuest } from "#web/features/guest-sign-in/session.ts";
import { statusOf } from "#web/lib/failures.ts";
import { guestApi } from "#web/lib/guest-api.ts";

export const Route = createFileRoute("/investors/_entrance/login/$guestId/$managerId")({
  async beforeLoad({ params, search }) {
    const guest = await loadGuest();
    if (guest?.id === params.guestId) throw redirect({ href: search.redirect ?? guestPagePath(params), replace: true });
  },
  async loader({ params }) {
    const invite = { id: params.guestId, manager: params.managerId };
    const { name } = await guestApi.guests.invitingManager.call(invite).catch((error: unknown) => {
      throw [400, 404].includes(statusOf(error)) ? redirect({ to: "/investors/loginfailed", replace: true }) : error;
    });
    return { ...invite, managerName: name };
  },
  component: InvitePage,
});

function InvitePage() {
  return <MagicLinkPanel invite={Route.useLoaderData()} redirect={Route.useSearch().redirect} />;
}
