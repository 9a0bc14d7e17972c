import { VisuallyHidden } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";

import { STAGES } from "#shared/reference/stages.ts";
import { api } from "#web/lib/api.ts";

import { StageBadge } from "./StageBadge.tsx";

async function fetchStageByInvestorId(fundId: string) {
  const { investorIdsByStage } = await api.pipeline.listCardIds.call({ fundId });
  return new Map(STAGES.flatMap((stage) => (investorIdsByStage[stage] ?? []).map((id) => [id, stage] as const)));
}

/** Renders nothing if the investor has no card in the fund's pipeline. All instances for a fund share one request. */
export function InvestorStage({ fundId, investorId }: { fundId: string; investorId: string }) {
  const { data: stageByInvestorId } = useQuery({
    queryKey: api.pipeline.listCardIds.key({ input: { fundId } }),
    queryFn: () => fetchStageByInvestorId(fundId),
  });
  const stage = stageByInvestorId?.get(investorId);
  if (!stage) return null;
  return (
    <span title="Its stage in this fund's pipeline">
      <VisuallyHidden>Pipeline stage: </VisuallyHidden>
      <StageBadge stage={stage} />
    </span>
  );
}
