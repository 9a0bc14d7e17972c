import { Tabs } from "@mantine/core";
import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { LimitConfigs } from "#web/features/usage/LimitConfigs.tsx";
import { visitCountView } from "#web/features/usage/visit-count-view.ts";
import { VisitCounts } from "#web/features/usage/VisitCounts.tsx";
import { Page } from "#web/ui/Page.tsx";

const tabField = z.enum(["profile_visit", "config"]).optional().catch(undefined);

export const Route = createFileRoute("/_user/_admin/limitations")({
  validateSearch: visitCountView.extend({ tab: tabField }),
  component: LimitationsPage,
});

function LimitationsPage() {
  const { tab = "profile_visit", ...view } = Route.useSearch();
  const navigate = Route.useNavigate();

  return (
    <Page title="Limitations" description="How much of their allowance clients have used. Days and months are in UTC.">
      <Tabs
        keepMounted={false}
        value={tab}
        onChange={(chosen) => void navigate({ search: { tab: tabField.parse(chosen) } })}
      >
        <Tabs.List mb="md">
          <Tabs.Tab value="profile_visit">Profile Visit Limitations</Tabs.Tab>
          <Tabs.Tab value="config">Configs</Tabs.Tab>
        </Tabs.List>
        <Tabs.Panel value="profile_visit">
          <VisitCounts
            view={view}
            onChange={(change) => navigate({ search: (search) => ({ ...search, ...change }) })}
          />
        </Tabs.Panel>
        <Tabs.Panel value="config">
          <LimitConfigs />
        </Tabs.Panel>
      </Tabs>
    </Page>
  );
}
