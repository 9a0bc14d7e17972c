import { useQuery } from "@tanstack/react-query";
import { createFileRoute, Navigate } from "@tanstack/react-router";
import { SearchX } from "lucide-react";

import { IMPORT_STEPS } from "#shared/api/import-findings.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { entriesView } from "#web/features/imports/entries-view.ts";
import { ImportActions } from "#web/features/imports/ImportActions.tsx";
import { ImportOutcome } from "#web/features/imports/ImportOutcome.tsx";
import { importQuery } from "#web/features/imports/queries.ts";
import { Wizard } from "#web/features/imports/Wizard.tsx";
import { statusOf } from "#web/lib/failures.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { DeadEnd } from "#web/ui/DeadEnd.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/imports/$id/{-$step}")({
  validateSearch: entriesView,
  component: ImportPage,
});

function ImportPage() {
  const { id, step: named } = Route.useParams();
  const step = IMPORT_STEPS.find((each) => each === named);
  const query = useQuery(importQuery(id));
  const { data } = query;

  if (!data && [400, 404].includes(statusOf(query.error))) {
    return (
      <DeadEnd icon={SearchX} title="Import not found">
        Its file may have been discarded. Look for it under Import and Export.
      </DeadEnd>
    );
  }

  return (
    <Page
      title={data?.fileName ?? "Import"}
      description={data && `${data.madeBy}, ${formatDate(data.at)}`}
      trail={
        <Crumbs above={[{ label: "Import and Export", to: "/tools/imports" }]} current={data?.fileName ?? "Import"} />
      }
      actions={data && <ImportActions item={data} />}
    >
      <Loaded query={query} skeleton={<CardSkeleton />}>
        {({ draft, ...item }) => {
          if (item.state !== "draft" || !draft) return <ImportOutcome item={item} dryRun={draft?.dryRun} />;
          if (step) return <Wizard key={id} id={id} draft={draft} step={step} />;
          return <Navigate replace to={Route.to} params={{ id, step: draft.dryRun ? "review" : "table" }} />;
        }}
      </Loaded>
    </Page>
  );
}
