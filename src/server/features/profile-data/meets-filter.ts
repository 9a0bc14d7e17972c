import { and, gte, isNull, lt, type SQL, sql } from "drizzle-orm";

import { investors } from "#server/features/investors/tables.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { ProfileDataFilter } from "#shared/api/profile-data.ts";
import { countriesIn } from "#shared/reference/countries.ts";
import { keysOf } from "#shared/reference/options.ts";
import { UPDATE_RANGES } from "#shared/reference/update-ranges.ts";
import { utcDay } from "#shared/rules/dates.ts";

export function meetsFilter({ filter, regions, entityTypes }: ProfileDataFilter, now: Date): SQL | undefined {
  const { fromMonths, toMonths } = UPDATE_RANGES[filter];
  const monthsAgo = (months: number) =>
    sql`(${utcDay(now)}::date - make_interval(months => ${months})) at time zone 'UTC'`;
  return and(
    isNull(investors.archivedAt),
    fromMonths && lt(investors.latestUpdate, monthsAgo(fromMonths)),
    toMonths && gte(investors.latestUpdate, monthsAgo(toMonths)),
    regions.length > 0 ? isAnyOf(investors.country, keysOf([...new Set(regions)].flatMap(countriesIn))) : undefined,
    entityTypes.length > 0 ? isAnyOf(investors.type, entityTypes) : undefined,
  );
}
