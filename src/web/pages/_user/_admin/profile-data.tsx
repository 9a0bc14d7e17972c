import { createFileRoute } from "@tanstack/react-router";

import { profileDataView } from "#web/features/profile-data/profile-data-view.ts";
import { ProfileData } from "#web/features/profile-data/ProfileData.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_admin/profile-data")({
  validateSearch: profileDataView,
  component: ProfileDataPage,
});

function ProfileDataPage() {
  const navigate = Route.useNavigate();
  return (
    <Page title="Profile Data" description="Investors by when they, or one of their contacts, were last updated.">
      <ProfileData
        view={Route.useSearch()}
        onChange={(change) => navigate({ search: (search) => ({ ...search, ...change }) })}
      />
    </Page>
  );
}
