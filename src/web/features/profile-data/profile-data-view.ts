import * as z from "zod";

import { PROFILE_DATA_SORTS, profileDataFilter } from "#shared/api/profile-data.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

const { filter, regions, entityTypes } = profileDataFilter.shape;

/** What the page's address holds of the profile data. */
export const profileDataView = z.object({
  range: filter.unwrap().optional().catch(undefined),
  regions: regions.unwrap().optional().catch(undefined),
  entityTypes: entityTypes.unwrap().optional().catch(undefined),
  ...tableViewFields(PROFILE_DATA_SORTS),
});

export type ProfileDataView = z.infer<typeof profileDataView>;
