import { Badge } from "@mantine/core";

import { type Stage, STAGE_LABELS } from "#shared/reference/stages.ts";

const STAGE_COLORS: Record<Stage, string> = {
  target: "gray",
  contacted: "brand",
  meeting: "brand",
  due_diligence: "yellow",
  committed: "teal",
  passed: "red",
};

export function StageBadge({ stage }: { stage: Stage }) {
  return (
    <Badge component="span" color={STAGE_COLORS[stage]} fz="xs" miw="max-content">
      {STAGE_LABELS[stage]}
    </Badge>
  );
}
