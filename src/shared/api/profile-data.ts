import * as z from "zod";

import { INVESTOR_TYPES } from "../reference/investor-types.ts";
import { keysOf, type Option } from "../reference/options.ts";
import { REGION_TABS } from "../reference/regions.ts";
import { call } from "./call.ts";
import { download, id, moment, sortedPaging } from "./fields.ts";

export const PROFILE_DATA_SORTS = ["name", "lastUpdated"] as const;

const byKeyOrLabel = <Key extends string>(options: readonly Option<Key>[], what: string) =>
  z
    .string()
    .overwrite((given) => options.find(({ label }) => label === given)?.key ?? given)
    .pipe(z.enum(keysOf(options), `This is not a known ${what}.`));

/** A place in `UPDATE_RANGES`. */
const range = z.literal([0, 1, 2, 3], "Choose a range from 0 to 3.");
const regions = z.array(byKeyOrLabel(REGION_TABS, "region"));
const entityTypes = z.array(byKeyOrLabel(INVESTOR_TYPES, "investor type"));

/** An empty list sets no bound. */
export const profileDataFilter = z.object({
  filter: range.default(0),
  regions: regions.default([]),
  entityTypes: entityTypes.default([]),
});

export type ProfileDataFilter = z.infer<typeof profileDataFilter>;

const profileDataQuery = profileDataFilter.extend(sortedPaging(PROFILE_DATA_SORTS, "lastUpdated", "asc"));

export type ProfileDataQuery = z.infer<typeof profileDataQuery>;

/** The date is the later of the investor's own and its contacts'. */
const datedInvestor = z.object({ id, firm_name: z.string(), last_update_date: moment, isContactUpdate: z.boolean() });

export type DatedInvestor = z.infer<typeof datedInvestor>;

const commaSeparated = z
  .string()
  .default("")
  .transform((list) => list.split(",").filter(Boolean));

export const profileData = {
  list: call("POST", "/api/profile-data")
    .input(profileDataQuery)
    .output(z.object({ investors: z.array(datedInvestor), total: z.int() })),
  csv: call("GET", "/api/profile-data/{filter}/csv")
    .input(
      z.object({ filter: range, regions: commaSeparated.pipe(regions), entityTypes: commaSeparated.pipe(entityTypes) }),
    )
    .output(download),
};
