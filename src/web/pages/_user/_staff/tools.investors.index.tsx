import { Button } from "@mantine/core";
import { createFileRoute, Link } from "@tanstack/react-router";
import { Plus } from "lucide-react";
import * as z from "zod";

import { RECORD_SORTS } from "#shared/reference/sort-columns.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { RecordList } from "#web/features/editor/RecordList.tsx";
import { tableViewFields } from "#web/lib/table-view.ts";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/investors/")({
  validateSearch: z.object({
    q: z.string().max(LIMITS.keywordLength).optional().catch(undefined),
    archived: z.literal(true).optional().catch(undefined),
    ...tableViewFields(RECORD_SORTS),
  }),
  component: InvestorsPage,
});

function InvestorsPage() {
  const navigate = Route.useNavigate();
  return (
    <Page
      title="Investors"
      description="Every record in the database. Open one to correct it or to see its history."
      actions={
        <Button component={Link} to="/tools/investors/new" leftSection={<Plus size={16} aria-hidden />}>
          New investor
        </Button>
      }
    >
      <RecordList
        view={Route.useSearch()}
        onChange={(change) => navigate({ search: (search) => ({ ...search, ...change }) })}
      />
    </Page>
  );
}
