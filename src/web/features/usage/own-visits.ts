import { useQuery } from "@tanstack/react-query";

import type { Allowance } from "#shared/api/usage.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { api } from "#web/lib/api.ts";

/** Profiles open in tabs of their own, so a tab that the user returns to has always fallen behind. */
export const useOwnVisits = () => useQuery(api.usage.ownVisits.queryOptions({ refetchOnWindowFocus: "always" }));

export const visitsLeft = ({ limit, count }: Allowance): number => Math.max(0, limit - count);

export function describeAllowance(allowance: Allowance): string {
  const when = allowance.period === "daily" ? "today" : "this month";
  return `${formatCount(visitsLeft(allowance))} of ${countOf(allowance.limit, "profile visit")} left ${when}`;
}
