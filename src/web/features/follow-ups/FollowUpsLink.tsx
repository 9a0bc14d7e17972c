import { Button } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import { formatCount } from "#shared/rules/amounts.ts";

import { useFollowUps } from "./use-follow-ups.ts";

/** Renders nothing if the fund has no follow-ups. */
export function FollowUpsLink({ fundId }: { fundId: string }) {
  const total = useFollowUps(fundId).data?.total;
  if (!total) return null;
  return (
    <Button component={Link} to={`/funds/${fundId}/follow-ups`} size="xs" variant="light">
      {formatCount(total)} to follow up today
    </Button>
  );
}
