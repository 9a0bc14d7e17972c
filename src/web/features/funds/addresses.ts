import type { Crumb } from "#web/ui/Crumbs.tsx";

export const OVERVIEW: Crumb = { label: "Fund Management", to: "/dealroom/fund-management" };

/** A fund's page, or one below it: a fund folder's id, or a tab's name. */
export const fundPage = (fundId: string, below?: string): string =>
  [OVERVIEW.to, fundId, below].filter(Boolean).join("/");
