import { Badge, Card, Group, Menu, Text, Title } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Briefcase } from "lucide-react";
import { useState } from "react";

import type { FundSummary } from "#shared/api/fund-access.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { fundPage } from "./addresses.ts";
import { DeleteDialog } from "./DeleteDialog.tsx";
import classes from "./funds.module.css";
import { ItemMenu } from "./ItemMenu.tsx";
import { NameDialog } from "./NameDialog.tsx";
import { dataRoomChange, fundsQuery, useManagerPath } from "./queries.ts";

type Figures = NonNullable<FundSummary["figures"]>;

export function FundTiles() {
  const query = useQuery(fundsQuery(useManagerPath()));
  return (
    <Loaded query={query}>
      {({ funds }) =>
        funds.length === 0 ? (
          <Card>
            <EmptyState icon={Briefcase} title="No funds yet">
              Create a fund, add its documents and invite investors. You will see who reads what, page by page.
            </EmptyState>
          </Card>
        ) : (
          <div className={classes.tiles}>
            {funds.map((fund) => fund.figures && <FundTile key={fund.id} fund={fund} figures={fund.figures} />)}
          </div>
        )
      }
    </Loaded>
  );
}

function FundTile({ fund, figures }: { fund: FundSummary; figures: Figures }) {
  const { documents, guests, openRequests, latestActivity, isListed } = figures;
  const facts = {
    Documents: formatCount(documents),
    Investors: formatCount(guests),
    "Latest activity": latestActivity ? <RelativeDate moment={latestActivity} /> : "None yet",
  };

  return (
    <Card component="article" aria-label={fund.label} className={classes.opens}>
      <Group justify="space-between" wrap="nowrap" align="flex-start">
        <Title order={2} miw={0} mt={3}>
          <Link to={fundPage(fund.id)}>{fund.label}</Link>
        </Title>
        <FundMenu fund={fund} figures={figures} />
      </Group>
      <Group gap={6} mt={4} mb="xs">
        <Badge>{isListed ? "Listed" : "Invitation only"}</Badge>
        {openRequests > 0 && <Badge color="yellow">{countOf(openRequests, "open request")}</Badge>}
      </Group>
      <Text c="dimmed" lineClamp={2}>
        {fund.description}
      </Text>
      <dl className={classes.figures}>
        {Object.entries(facts).map(([name, value]) => (
          <div key={name}>
            <dt>{name}</dt>
            <dd>{value}</dd>
          </div>
        ))}
      </dl>
    </Card>
  );
}

function FundMenu({ fund, figures }: { fund: FundSummary; figures: Figures }) {
  const path = { ...useManagerPath(), fundId: fund.id };
  const [dialog, setDialog] = useState<"rename" | "delete">();
  const close = () => setDialog(undefined);

  return (
    <>
      <ItemMenu name={fund.label}>
        <Menu.Item onClick={() => setDialog("rename")}>Rename</Menu.Item>
        <Menu.Item color="red" onClick={() => setDialog("delete")}>
          Delete
        </Menu.Item>
      </ItemMenu>
      {dialog === "rename" && (
        <NameDialog
          title="Rename fund"
          label="Fund name"
          current={fund.label}
          send={(newName) => api.funds.rename.call({ ...path, newName })}
          outcome={dataRoomChange("Could not rename the fund at this time.", "Successfully renamed the fund.")}
          onClose={close}
        />
      )}
      {dialog === "delete" && (
        <DeleteDialog thing="fund" name={fund.label} send={() => api.funds.remove.call(path)} onClose={close}>
          Its folders, {countOf(figures.documents, "document")}, pipeline, activity log and record of accepted terms go
          with it, and {countOf(figures.guests, "investor")} will lose access.
        </DeleteDialog>
      )}
    </>
  );
}
