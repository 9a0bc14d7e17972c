import { Tabs } from "@mantine/core";
import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { Inbox } from "#web/features/guest-requests/Inbox.tsx";
import { Page } from "#web/ui/Page.tsx";

const view = z.object({
  show: z.literal("answered").optional().catch(undefined),
  page: z.int().min(1).optional().catch(undefined),
});

export const Route = createFileRoute("/_user/dealroom/requests")({ validateSearch: view, component: RequestsPage });

function RequestsPage() {
  const { show = "open", page = 1 } = Route.useSearch();
  const navigate = Route.useNavigate();

  return (
    <Page title="Requests" description="What investors ask of you. They are emailed your answer.">
      <Tabs value={show} onChange={(chosen) => void navigate({ search: view.parse({ show: chosen }) })}>
        <Tabs.List mb="md">
          <Tabs.Tab value="open">Open</Tabs.Tab>
          <Tabs.Tab value="answered">Answered</Tabs.Tab>
        </Tabs.List>
        <Tabs.Panel value={show}>
          <Inbox show={show} page={page} onPage={(to) => navigate({ search: view.parse({ show, page: to }) })} />
        </Tabs.Panel>
      </Tabs>
    </Page>
  );
}
