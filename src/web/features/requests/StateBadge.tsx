import { Badge } from "@mantine/core";

import { type RequestState, requestStateLabel } from "#shared/reference/requests.ts";

const COLOURS: Record<RequestState, string> = { new: "brand", in_progress: "yellow", closed: "gray" };

export function StateBadge({ state }: { state: RequestState }) {
  return (
    <Badge color={COLOURS[state]} miw="max-content">
      {requestStateLabel(state)}
    </Badge>
  );
}
