import { useQuery } from "@tanstack/react-query";
import { createFileRoute } from "@tanstack/react-router";
import { CopyCheck } from "lucide-react";

import { MergeForm } from "#web/features/duplicates/MergeForm.tsx";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/duplicates/$keptId/$duplicateId")({ component: MergePage });

function MergePage() {
  const navigate = Route.useNavigate();
  const compared = useQuery(api.duplicates.compare.queryOptions({ input: Route.useParams(), gcTime: 0 }));

  return (
    <Page
      title="Compare and merge"
      trail={<Crumbs above={[{ label: "Duplicates", to: "/tools/duplicates" }]} current="Compare" />}
    >
      {[404, 409].includes(statusOf(compared.error)) ? (
        <EmptyState icon={CopyCheck} title="Nothing to merge">
          {compared.error?.message}
        </EmptyState>
      ) : (
        <Loaded query={compared} skeleton={<CardSkeleton />}>
          {(comparison) => (
            <MergeForm
              key={comparison.kept.id}
              comparison={comparison}
              onDone={() => navigate({ to: "/tools/duplicates", replace: true })}
            />
          )}
        </Loaded>
      )}
    </Page>
  );
}
