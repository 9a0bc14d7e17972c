import { and, isNull, type SQL, sql } from "drizzle-orm";

import type { Client } from "#server/features/clients/tables.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";
import { COUNTRY_LISTS, TYPE_LISTS } from "#shared/reference/entitlements.ts";

import { investors } from "./tables.ts";

/** An investor is visible when it meets all three. Null sets no bound, so it also admits one with no type or class. */
export interface Visibility {
  types: string[] | null;
  countries: string[] | null;
  /** The investor must be in one of these, and its other classes are locked. */
  assetClasses: AssetClass[] | null;
}

/** What a client's users may see. Every read of investors on a user's behalf starts here. */
export function visibilityOf({ isProvider, entitlements }: Pick<Client, "isProvider" | "entitlements">): Visibility {
  if (isProvider) return { types: null, countries: null, assetClasses: null };
  const { assetClass = [] } = entitlements;
  return {
    types: TYPE_LISTS.flatMap((list) => entitlements[list] ?? []),
    countries: COUNTRY_LISTS.flatMap((list) => entitlements[list] ?? []),
    assetClasses: assetClass.length > 0 ? ASSET_CLASS_KEYS.filter((key) => assetClass.includes(key)) : null,
  };
}

/** A visibility as a condition on the `investors` table. */
export function isVisible({ types, countries, assetClasses }: Visibility): SQL | undefined {
  return and(
    isNull(investors.archivedAt),
    types ? isAnyOf(investors.type, types) : undefined,
    countries ? isAnyOf(investors.country, countries) : undefined,
    assetClasses ? sql`${investors.assetClasses} ?| ${sql.param(assetClasses)}` : undefined,
  );
}

/** `lockedClasses` is every class that the viewer lacks, whether or not this investor is in it. */
export function withoutLockedClasses<Whole extends Pick<Investor, "assetClasses">>(
  investor: Whole,
  { assetClasses: entitled }: Visibility,
): { investor: Whole; lockedClasses: AssetClass[] } {
  const lockedClasses = entitled ? ASSET_CLASS_KEYS.filter((key) => !entitled.includes(key)) : [];
  const assetClasses = { ...investor.assetClasses };
  for (const key of lockedClasses) delete assetClasses[key];
  return { investor: { ...investor, assetClasses }, lockedClasses };
}
