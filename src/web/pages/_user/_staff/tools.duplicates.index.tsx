import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { PairList } from "#web/features/duplicates/PairList.tsx";
import { tableViewFields } from "#web/lib/table-view.ts";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/duplicates/")({
  validateSearch: z.object({ dismissed: z.literal(true).optional().catch(undefined), page: tableViewFields([]).page }),
  component: DuplicatesPage,
});

function DuplicatesPage() {
  const navigate = Route.useNavigate();
  return (
    <Page
      title="Duplicates"
      description="Records that look like one firm, likeliest first. Nothing is merged until you say so."
    >
      <PairList view={Route.useSearch()} onChange={(search) => navigate({ search })} />
    </Page>
  );
}
