import { Button } from "@mantine/core";
import { Link, useNavigate } from "@tanstack/react-router";
import { FolderLock } from "lucide-react";

import type { DescribedFund } from "#shared/api/fund-terms.ts";
import { useUser } from "#web/features/auth/public.ts";
import { FundMenu, fundPage } from "#web/features/funds/public.ts";

export function FundActions({ fund }: { fund: DescribedFund }) {
  const { canViewDap } = useUser();
  const navigate = useNavigate();
  const deletionWarning = canViewDap
    ? "Its terms, pipeline, documents, activity log and record of accepted terms go with it, and invited investors will lose access."
    : "Its terms, its pipeline and the pipeline's history go with it, for your whole team.";
  return (
    <>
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
      <FundMenu
        fundId={fund.id}
        name={fund.name}
        deletionWarning={deletionWarning}
        onDeleted={() => navigate({ to: "/funds", replace: true, ignoreBlocker: true })}
      />
    </>
  );
}
