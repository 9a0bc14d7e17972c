import { createFileRoute } from "@tanstack/react-router";

import { Invite } from "#web/features/fund-access/Invite.tsx";
import { AddFolder } from "#web/features/funds/AddFolder.tsx";
import { FundFolders } from "#web/features/funds/FundFolders.tsx";
import { FundPage } from "#web/features/funds/FundPage.tsx";

export const Route = createFileRoute("/_user/dealroom/fund-management/$fundId/")({ component: FoldersPage });

function FoldersPage() {
  const actions = (
    <>
      <AddFolder />
      <Invite fundId={Route.useParams().fundId} />
    </>
  );
  return (
    <FundPage actions={actions}>
      <FundFolders />
    </FundPage>
  );
}
