import { createFileRoute, redirect } from "@tanstack/react-router";

import { ConfirmAddressPanel } from "#web/features/guest-sign-in/ConfirmAddressPanel.tsx";
import { redeemLink } from "#web/features/guest-sign-in/session.ts";
import { guestApi } from "#web/lib/guest-api.ts";

export const Route = createFileRoute("/investors/_entrance/signin/$token")({
  async beforeLoad({ params }) {
    const { status } = await guestApi.guests.getLinkStatus.call(params);
    if (status === "invalid") throw redirect({ to: "/investors/loginfailed", replace: true });
    if (status === "valid") throw redirect({ href: await redeemLink(params), replace: true });
  },
  component: SignInPage,
});

function SignInPage() {
  return <ConfirmAddressPanel token={Route.useParams().token} />;
}
