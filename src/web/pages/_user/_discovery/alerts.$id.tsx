import { createFileRoute } from "@tanstack/react-router";
import { useState } from "react";
import * as z from "zod";

import type { ListedInvestor } from "#shared/api/search.ts";
import { AlertView } from "#web/features/alerts/AlertView.tsx";
import { RowSaveButton, SaveToFolders } from "#web/features/favourite-folders/filing/SaveToFolders.tsx";
import { RowStar } from "#web/features/favourites/MarkButtons.tsx";

export const Route = createFileRoute("/_user/_discovery/alerts/$id")({
  validateSearch: z.object({
    since: z.uuid().optional().catch(undefined),
    page: z.int().min(1).optional().catch(undefined),
  }),
  component: AlertPage,
});

function AlertPage() {
  const { id } = Route.useParams();
  const { since, page = 1 } = Route.useSearch();
  const navigate = Route.useNavigate();
  const [investorToSave, setInvestorToSave] = useState<ListedInvestor>();
  return (
    <>
      <AlertView
        id={id}
        since={since}
        page={page}
        onPageChange={(nextPage) => navigate({ search: { since, page: nextPage } })}
        renderActions={(investor) => (
          <>
            <RowStar investor={investor} tabIndex={0} />
            <RowSaveButton investor={investor} tabIndex={0} onClick={() => setInvestorToSave(investor)} />
          </>
        )}
      />
      {investorToSave && <SaveToFolders investor={investorToSave} onClose={() => setInvestorToSave(undefined)} />}
    </>
  );
}
