import { Alert } from "@mantine/core";
import { Hourglass } from "lucide-react";

import { formatDate } from "#shared/rules/dates.ts";

import { describeAllowance, useOwnVisits, visitsLeft } from "./own-visits.ts";
import { visitStanding } from "./standing.ts";

/** Warns a limited user who is close to running out. */
export function VisitsLeft() {
  const allowances = useOwnVisits().data?.allowances ?? [];
  const [tightest] = allowances
    .filter((allowance) => visitStanding(allowance) !== "within")
    .sort((a, b) => visitsLeft(a) - visitsLeft(b) || b.resetsAt.localeCompare(a.resetsAt));
  if (!tightest) return null;

  return (
    <Alert role="status" color="yellow" radius="lg" py="sm" icon={<Hourglass size={16} aria-hidden />}>
      You have {describeAllowance(tightest)}. The limit resets on {formatDate(tightest.resetsAt)} at 00:00 UTC.
    </Alert>
  );
}
