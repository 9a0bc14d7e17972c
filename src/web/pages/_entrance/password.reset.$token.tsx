import { createFileRoute } from "@tanstack/react-router";

import { NewPasswordPanel } from "#web/features/auth/NewPasswordPanel.tsx";

export const Route = createFileRoute("/_entrance/password/reset/$token")({ component: NewPasswordPage });

function NewPasswordPage() {
  return <NewPasswordPanel token={Route.useParams().token} />;
}
