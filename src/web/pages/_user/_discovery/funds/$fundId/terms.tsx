import { createFileRoute } from "@tanstack/react-router";

import { TermsForm } from "#web/features/fund-terms/TermsForm.tsx";
import { useCurrentFund } from "#web/features/fundraising/public.ts";

export const Route = createFileRoute("/_user/_discovery/funds/$fundId/terms")({ component: TermsPage });

function TermsPage() {
  const fund = useCurrentFund();
  return <TermsForm key={fund.id} fund={fund} />;
}
