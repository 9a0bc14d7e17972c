import { Button, Card, Group, Stack, Text, Title } from "@mantine/core";
import { useNavigate } from "@tanstack/react-router";
import { ArrowLeft } from "lucide-react";
import { type ReactNode, useState } from "react";

import type { FundFolderDetail } from "#shared/api/fund-access.ts";
import { REQUEST_OPTIONS, type TaskKind } from "#shared/reference/guest-requests.ts";
import { guestPagePath } from "#shared/rules/data-room-links.ts";
import { Crumbs } from "#web/ui/Crumbs.tsx";
import { Page } from "#web/ui/Page.tsx";
import { RequestIcon } from "#web/ui/RequestIcon.tsx";

import { Conditions } from "./Conditions.tsx";
import { Description } from "./Description.tsx";
import classes from "./Fund.module.css";
import { ManagerLogo } from "./ManagerLogo.tsx";
import type { OpenFund } from "./places.ts";
import { RequestDialog } from "./RequestDialog.tsx";

const NEXT_STEPS = REQUEST_OPTIONS.filter(({ action }) => action !== "Not Interested");

/** What a fund's page and its folders' pages share. */
export function FundFrame({
  folder,
  children,
  ...open
}: OpenFund & { folder?: FundFolderDetail; children: ReactNode }) {
  const { path, manager, fund } = open;
  const { label, description } = folder ?? fund;
  const navigate = useNavigate();
  const [dialog, setDialog] = useState<{ chosen?: TaskKind; leadsTo?: string }>();
  const managerCrumb = { label: manager.label, to: guestPagePath({ managerId: manager.id }) };
  const fundCrumb = { label: fund.label, to: guestPagePath(path) };

  function closeDialog(): void {
    if (dialog?.leadsTo) void navigate({ to: dialog.leadsTo });
    setDialog(undefined);
  }

  return (
    <Page title={label} trail={<Crumbs above={folder ? [managerCrumb, fundCrumb] : [managerCrumb]} current={label} />}>
      <Description text={description} />
      <div className={classes.columns}>
        <Stack gap="sm">{children}</Stack>
        <Stack>
          <Card component="section" aria-label="Contact the manager">
            <Stack gap="xs">
              <Group gap="sm" wrap="nowrap" mb="xs">
                <ManagerLogo manager={manager} size={40} />
                <Stack gap={0} miw={0}>
                  <Title order={2} size="h3">
                    {manager.label}
                  </Title>
                  <Text c="dimmed" fz={13}>
                    Fund manager
                  </Text>
                </Stack>
              </Group>
              {NEXT_STEPS.map(({ key, action, label }, index) => (
                <Button
                  key={key}
                  variant={index === 0 ? "filled" : "default"}
                  h={40}
                  justify="flex-start"
                  leftSection={<RequestIcon kind={action} />}
                  onClick={() => setDialog({ chosen: action })}
                >
                  {label}
                </Button>
              ))}
              <Button
                variant="subtle"
                h="auto"
                py={10}
                justify="flex-start"
                styles={{
                  label: {
                    display: "block",
                    overflow: "visible",
                    whiteSpace: "normal",
                    textAlign: "left",
                    lineHeight: 1.3,
                  },
                }}
                leftSection={<ArrowLeft size={16} aria-hidden />}
                onClick={() => setDialog({ leadsTo: managerCrumb.to })}
              >
                Back to {manager.label} Funds
              </Button>
            </Stack>
          </Card>
          <Conditions {...open} />
        </Stack>
      </div>
      {dialog && <RequestDialog {...open} chosen={dialog.chosen} onClose={closeDialog} />}
    </Page>
  );
}
