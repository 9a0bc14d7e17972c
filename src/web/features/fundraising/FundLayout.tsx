import { Button } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { FolderLock, Pencil, SearchX } from "lucide-react";
import type { ReactNode } from "react";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { useUser } from "#web/features/auth/public.ts";
import { dataRoomChange, fundPage, NameDialog, useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { Page } from "#web/ui/Page.tsx";
import { SubMenu } from "#web/ui/SubMenu.tsx";

import { CurrentFundContext } from "./current-fund.ts";
import classes from "./FundLayout.module.css";
import { describedFundsQuery } from "./queries.ts";

interface FundLayoutProps {
  fundId: string;
  followUpCount: number | undefined;
  children: ReactNode;
}

/** Loads the fund, renders its heading and tabs, and provides it to `children` through `useCurrentFund`. */
export function FundLayout({ fundId, followUpCount, children }: FundLayoutProps) {
  const query = useQuery(describedFundsQuery);
  const fund = query.data?.funds.find(({ id }) => id === fundId);
  if (!fund) {
    return (
      <Page title="Fundraising">
        <Loaded query={query}>{() => !query.isFetching && <FundNotFound />}</Loaded>
      </Page>
    );
  }

  const tabs = [
    { label: "Pipeline", to: `/funds/${fundId}` },
    {
      label: followUpCount ? `Follow-ups (${formatCount(followUpCount)})` : "Follow-ups",
      to: `/funds/${fundId}/follow-ups`,
    },
    { label: "Terms", to: `/funds/${fundId}/terms` },
  ];
  return (
    <Page
      title={fund.name}
      trail={<Crumbs above={[{ label: "Fundraising", to: "/funds" }]} current={fund.name} />}
      actions={<FundActions fund={fund} />}
    >
      <div className={classes.tabs}>
        <SubMenu label="Fund" pages={tabs} />
      </div>
      <CurrentFundContext value={fund}>{children}</CurrentFundContext>
    </Page>
  );
}

function FundActions({ fund }: { fund: DescribedFund }) {
  const { canViewDap } = useUser();
  const managerPath = useManagerPath();
  const [isRenaming, { open, close }] = useDisclosure();
  return (
    <>
      <Button variant="default" leftSection={<Pencil size={15} aria-hidden />} onClick={open}>
        Rename
      </Button>
      {canViewDap && (
        <Button
          component={Link}
          to={fundPage(fund.id)}
          variant="default"
          leftSection={<FolderLock size={16} aria-hidden />}
        >
          Open in Deal Room
        </Button>
      )}
      {isRenaming && (
        <NameDialog
          title="Rename fund"
          label="Fund name"
          current={fund.name}
          send={(newName) => api.funds.rename.call({ ...managerPath, fundId: fund.id, newName })}
          outcome={dataRoomChange("Could not rename the fund at this time.")}
          onClose={close}
        />
      )}
    </>
  );
}

function FundNotFound() {
  const backLink = (
    <Button component={Link} to="/funds" variant="default">
      Back to your funds
    </Button>
  );
  return (
    <EmptyState icon={SearchX} title="This fund could not be found" action={backLink}>
      It may have been deleted.
    </EmptyState>
  );
}
