import { Tabs } from "@mantine/core";
import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { type CountView, countView } from "#web/features/usage/count-view.ts";
import { LimitConfigs } from "#web/features/usage/LimitConfigs.tsx";
import { PdfCounts } from "#web/features/usage/PdfCounts.tsx";
import { VisitCounts } from "#web/features/usage/VisitCounts.tsx";
import { Page } from "#web/ui/Page.tsx";

const tabField = z.enum(["profile_visit", "pdf_download", "config"]).optional().catch(undefined);

export const Route = createFileRoute("/_user/_admin/limitations")({
  validateSearch: countView.extend({ tab: tabField }),
  component: LimitationsPage,
});

function LimitationsPage() {
  const { tab = "profile_visit", ...view } = Route.useSearch();
  const navigate = Route.useNavigate();
  const changeView = (change: CountView) => navigate({ search: (search) => ({ ...search, ...change }) });

  return (
    <Page title="Limitations" description="How much of their allowance clients have used. Days and months are in UTC.">
      <Tabs
        keepMounted={false}
        value={tab}
        onChange={(chosen) => void navigate({ search: { tab: tabField.parse(chosen) } })}
      >
        <Tabs.List mb="md">
          <Tabs.Tab value="profile_visit">Profile Visit Limitations</Tabs.Tab>
          <Tabs.Tab value="pdf_download">PDF Download Limitations</Tabs.Tab>
          <Tabs.Tab value="config">Configs</Tabs.Tab>
        </Tabs.List>
        <Tabs.Panel value="profile_visit">
          <VisitCounts view={view} onChange={changeView} />
        </Tabs.Panel>
        <Tabs.Panel value="pdf_download">
          <PdfCounts view={view} onChange={changeView} />
        </Tabs.Panel>
        <Tabs.Panel value="config">
          <LimitConfigs />
        </Tabs.Panel>
      </Tabs>
    </Page>
  );
}
