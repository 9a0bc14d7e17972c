import { useQuery } from "@tanstack/react-query";
import { createFileRoute } from "@tanstack/react-router";
import { SearchX } from "lucide-react";
import * as z from "zod";

import { MergeWith } from "#web/features/duplicates/MergeWith.tsx";
import { RecordEditor } from "#web/features/editor/RecordEditor.tsx";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { tableViewFields } from "#web/lib/table-view.ts";
import { DeadEnd } from "#web/ui/DeadEnd.tsx";
import { LoadedPage } from "#web/ui/LoadedPage.tsx";

export const Route = createFileRoute("/_user/_staff/tools/investors/$id")({
  validateSearch: z.object({ tab: z.literal("history").optional().catch(undefined), page: tableViewFields([]).page }),
  component: InvestorPage,
});

function InvestorPage() {
  const { id } = Route.useParams();
  const view = Route.useSearch();
  const navigate = Route.useNavigate();
  // Never from the cache: an edit begun on an old version could only end in a conflict.
  const record = useQuery(api.editor.get.queryOptions({ input: { id }, gcTime: 0 }));

  if (!record.data && [400, 404].includes(statusOf(record.error))) {
    return (
      <DeadEnd icon={SearchX} title="Investor not found">
        Look for it under Tools, in Investors.
      </DeadEnd>
    );
  }
  return (
    <LoadedPage query={record}>
      {(opened) => (
        <RecordEditor
          key={id}
          opened={opened}
          view={view}
          onView={(search) => navigate({ search })}
          action={<MergeWith id={opened.id} />}
        />
      )}
    </LoadedPage>
  );
}
