import { createFileRoute } from "@tanstack/react-router";

import { RecordFields, UnsavedGuard } from "#web/features/editor/form/RecordFields.tsx";
import { useRecordForm } from "#web/features/editor/form/use-record-form.ts";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/investors/new")({ component: NewInvestorPage });

function NewInvestorPage() {
  const navigate = Route.useNavigate();
  const form = useRecordForm(undefined, ({ id }) =>
    navigate({ to: "/tools/investors/$id", params: { id }, replace: true, ignoreBlocker: true }),
  );
  return (
    <Page
      title="New investor"
      description="A name and a country are enough to start. Clients see it once it has a type."
      trail={<Crumbs above={[{ label: "Investors", to: "/tools/investors" }]} current="New" />}
    >
      <RecordFields form={form} />
      <UnsavedGuard form={form} />
    </Page>
  );
}
