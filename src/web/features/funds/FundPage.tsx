import { Badge } from "@mantine/core";
import type { ReactNode } from "react";

import { Page } from "#web/ui/Page.tsx";
import { SubMenu } from "#web/ui/SubMenu.tsx";

import { fundPage, OVERVIEW } from "./addresses.ts";
import classes from "./funds.module.css";
import { useFund } from "./OpenFund.tsx";
import { Trail } from "./Trail.tsx";

const TABS = [
  { label: "Folders" },
  { label: "Permissions and Progress", below: "investor-progress" },
  { label: "Activity", below: "activity" },
  { label: "Settings", below: "settings" },
];

/** The frame of a fund's tabs. `crumb` names any but the first. */
export function FundPage({ crumb, actions, children }: { crumb?: string; actions?: ReactNode; children: ReactNode }) {
  const { fund } = useFund();
  const above = crumb ? [OVERVIEW, { label: fund.label, to: fundPage(fund.id) }] : [OVERVIEW];
  const marks = [
    fund.isListed ? "Listed" : "Invitation only",
    fund.accessTerms !== "" && "Terms required",
    fund.isWatermarked && "Watermarked",
  ].filter((mark) => mark !== false);

  return (
    <Page
      title={fund.label}
      trail={<Trail back={{ ...OVERVIEW, label: "Back to overview" }} above={above} current={crumb ?? fund.label} />}
      description={marks.map((mark) => (
        <Badge key={mark} component="span" mr={6}>
          {mark}
        </Badge>
      ))}
      actions={actions}
    >
      <div className={classes.tabs}>
        <SubMenu label="Fund" pages={TABS.map(({ label, below }) => ({ label, to: fundPage(fund.id, below) }))} />
      </div>
      {children}
    </Page>
  );
}
