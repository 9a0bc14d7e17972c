import { createFileRoute } from "@tanstack/react-router";

import { analyticsView } from "#web/features/activity/analytics-view.ts";
import { Analytics } from "#web/features/activity/Analytics.tsx";
import { useUser } from "#web/features/auth/public.ts";
import { ResearchPassword } from "#web/features/mail-account/ResearchPassword.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/utility")({
  validateSearch: analyticsView,
  component: AnalyticsPage,
});

function AnalyticsPage() {
  const navigate = Route.useNavigate();
  const isAdmin = useUser().role === 1;
  return (
    <Page title="Analytics" description="What clients and staff have done in the portal. Days and times are in UTC.">
      <Analytics
        view={Route.useSearch()}
        onChange={(change) => navigate({ search: (search) => ({ ...search, ...change }), resetScroll: false })}
      />
      {isAdmin && <ResearchPassword />}
    </Page>
  );
}
