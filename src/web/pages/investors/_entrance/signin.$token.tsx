import { createFileRoute, redirect } from "@tanstack/react-router";

import { ConfirmAddressPanel } from "#web/features/guest-sign-in/ConfirmAddressPanel.tsx";
import { redeemLink } from "#web/features/guest-sign-in/session.ts";
import { statusOf } from "#web/lib/failures.ts";

export const Route = createFileRoute("/investors/_entrance/signin/$token")({
  async beforeLoad({ params }) {
    // Any browser but the one that asked for the link is refused until the address is typed.
    const href = await redeemLink(params).catch((error: unknown) => {
      if (statusOf(error) !== 400) throw error;
    });
    if (href) throw redirect({ href, replace: true });
  },
  component: SignInPage,
});

function SignInPage() {
  return <ConfirmAddressPanel token={Route.useParams().token} />;
}
