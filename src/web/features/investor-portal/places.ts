import type { FundPath } from "#shared/api/data-room-paths.ts";
import type { FundDetail } from "#shared/api/fund-access.ts";
import type { Manager } from "#shared/api/managers.ts";

export const MANAGER_DATABASE = { label: "Manager Database", to: "/investors/home/manager-database" };

/** A fund that the guest has been let into. */
export interface OpenFund {
  path: FundPath;
  manager: Manager;
  fund: FundDetail;
}
