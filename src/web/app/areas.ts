import type { Me } from "#shared/api/account.ts";

interface Area {
  label: string;
  /** Its link leads to the first. */
  paths: string[];
  /** Staff edit the data, so their way back to the product loads everything afresh. */
  reloads?: boolean;
}

export function listAreas(user: Me, { showsFundraising }: { showsFundraising: boolean }): Area[] {
  const isAdmin = user.role === 1;
  return [
    user.canViewDiscovery && {
      label: "Product",
      paths: ["/home", "/alerts", "/requests"],
      reloads: user.isStaff && !isAdmin,
    },
    user.canViewDiscovery && showsFundraising && { label: "Fundraising", paths: ["/funds"] },
    user.canViewDap && { label: "Deal Room", paths: ["/dealroom"] },
    user.isStaff && { label: "Tools", paths: ["/tools", "/utility"] },
    isAdmin && { label: "Admin", paths: ["/admin", "/limitations", "/shared-folders", "/profile-data"] },
  ].filter((area) => area !== false);
}
