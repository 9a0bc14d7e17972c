import { createFileRoute } from "@tanstack/react-router";

import { AddFolderButtons } from "#web/features/favourite-folders/AddFolderButtons.tsx";
import { SharedFolders } from "#web/features/favourite-folders/SharedFolders.tsx";
import { PROVIDER_VISIBILITIES } from "#web/features/lists/public.ts";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_admin/shared-folders")({
  component: () => (
    <Page
      title="Shared Folders"
      description="A client sees a folder once it is published and shared to it, and only the investors within its entitlements."
      actions={<AddFolderButtons visibilities={PROVIDER_VISIBILITIES} />}
    >
      <SharedFolders />
    </Page>
  ),
});
