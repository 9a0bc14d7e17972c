import { Button, Card } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { BellOff } from "lucide-react";
import type { ReactNode } from "react";

import type { Alert } from "#shared/api/alerts.ts";
import { getListPath } from "#shared/api/lists.ts";
import type { ListedInvestor } from "#shared/api/search.ts";
import { ALERT_RETENTION_DAYS } from "#shared/rules/alert-events.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { api } from "#web/lib/api.ts";
import { statusOf } from "#web/lib/failures.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { DeadEnd } from "#web/ui/DeadEnd.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { LoadedPage } from "#web/ui/LoadedPage.tsx";
import { Page } from "#web/ui/Page.tsx";
import { Pager } from "#web/ui/Pager.tsx";

import { AlertRow } from "./AlertRow.tsx";
import classes from "./alerts.module.css";

interface AlertViewProps {
  id: string;
  since: string | undefined;
  page: number;
  onPageChange: (page: number) => unknown;
  renderActions: (investor: ListedInvestor) => ReactNode;
}

export function AlertView({ id, since, page, onPageChange, renderActions }: AlertViewProps) {
  const input = { id, since, offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE };
  const query = useQuery(api.alerts.get.queryOptions({ input, placeholderData: keepPreviousData }));
  if ([400, 404].includes(statusOf(query.error))) {
    return (
      <DeadEnd icon={BellOff} title="This alert is no longer available">
        Its search or folder was deleted or is not shared with you, or it is over {ALERT_RETENTION_DAYS} days old.
      </DeadEnd>
    );
  }

  return (
    <LoadedPage query={query}>
      {(alert) => (
        <Page
          title={`News in ${alert.list.name}`}
          description={alert.summary}
          trail={<Crumbs above={[{ label: "Your alerts", to: "/alerts" }]} current={formatDate(alert.createdAt)} />}
          actions={<AlertLinks {...alert} />}
        >
          <Card p={0}>
            {alert.total === 0 ? (
              <EmptyState icon={BellOff} title="Nothing is left of this alert">
                Its updates have been withdrawn, or its investors are no longer in your subscription.
              </EmptyState>
            ) : (
              <ul aria-label="Investors" className={classes.investors}>
                {alert.investors.map((investor) => (
                  <AlertRow key={investor.id} investor={investor} actions={renderActions(investor)} />
                ))}
              </ul>
            )}
            <Pager page={page} total={alert.total} onChange={onPageChange} />
          </Card>
        </Page>
      )}
    </LoadedPage>
  );
}

function AlertLinks({ list, previousId }: Alert) {
  return (
    <>
      {previousId && (
        <Button component={Link} to={`/alerts/${previousId}`} variant="default">
          Earlier alert
        </Button>
      )}
      <Button component={Link} to={getListPath(list)}>
        {list.kind === "saved search" ? "Open the search" : "Open the folder"}
      </Button>
    </>
  );
}
