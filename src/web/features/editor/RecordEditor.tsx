import { Alert, Anchor, Tabs } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Archive } from "lucide-react";
import type { ReactNode } from "react";

import type { InvestorRecord } from "#shared/api/editor.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { Page } from "#web/ui/Page.tsx";

import { RecordFields, UnsavedGuard } from "./form/RecordFields.tsx";
import { useRecordForm } from "./form/use-record-form.ts";
import { History } from "./History.tsx";
import { RecordActions } from "./RecordActions.tsx";

interface View {
  tab?: "history";
  page?: number;
}

interface RecordEditorProps {
  opened: InvestorRecord;
  view: View;
  onView: (view: View) => unknown;
  /** Goes before the editor's own. */
  action: ReactNode;
}

export function RecordEditor({ opened, view, onView, action }: RecordEditorProps) {
  const form = useRecordForm(opened);
  const { record = opened } = form;

  return (
    <Page
      title={record.name}
      trail={<Crumbs above={[{ label: "Investors", to: "/tools/investors" }]} current={record.name} />}
      description={<Standing record={record} />}
      actions={
        <>
          {action}
          <RecordActions record={record} disabled={form.isChanged} onChange={form.follow} />
        </>
      }
    >
      {record.isArchived && (
        <Alert color="yellow" p="sm" icon={<Archive size={16} aria-hidden />}>
          This investor is archived. No client can see it.
        </Alert>
      )}
      <Tabs
        keepMounted={false}
        value={view.tab ?? "record"}
        onChange={(tab) => onView({ tab: tab === "history" ? tab : undefined })}
      >
        <Tabs.List mb="md">
          <Tabs.Tab value="record">Record</Tabs.Tab>
          <Tabs.Tab value="history">History</Tabs.Tab>
        </Tabs.List>
        <Tabs.Panel value="record">
          <RecordFields form={form} />
        </Tabs.Panel>
        <Tabs.Panel value="history">
          <History id={record.id} page={view.page ?? 1} onPage={(page) => onView({ ...view, page })} />
        </Tabs.Panel>
      </Tabs>
      <UnsavedGuard form={form} />
    </Page>
  );
}

function Standing({ record: { id, lastUpdated, isArchived } }: { record: InvestorRecord }) {
  const { data } = useQuery(api.editor.sourceIds.queryOptions({ input: { id } }));
  return (
    <>
      Updated {formatDate(lastUpdated)}
      {data?.sourceIds.map(({ source, externalId }) => ` · Id ${externalId} in ${source}`)}
      {!isArchived && (
        <>
          {" · "}
          <Anchor component={Link} to={profilePath(id)} underline="always">
            View profile
          </Anchor>
        </>
      )}
    </>
  );
}
