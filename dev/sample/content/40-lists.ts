import { and, eq, inArray, isNotNull, type SQL } from "drizzle-orm";

import type { User } from "#server/features/clients/tables.ts";
import { FOLDER } from "#server/features/favourite-folders/entries.ts";
import { folderEntries } from "#server/features/favourite-folders/tables.ts";
import { marks } from "#server/features/favourites/tables.ts";
import { isVisible, visibilityOf } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { createList, shareList } from "#server/features/lists/public.ts";
import { createSearch } from "#server/features/saved-searches/saved-searches.ts";
import { ordered } from "#server/platform/database/database.ts";
import { type SearchQuery, searchQuery } from "#shared/api/search.ts";

import type { PEOPLE } from "../people.ts";
import type { Sample } from "../step.ts";

interface SampleList {
  owner: keyof typeof PEOPLE;
  name: string;
  isPublic: boolean;
}

const inCountries = (...codes: string[]) => inArray(investors.country, codes);

const FOLDERS: (SampleList & { isProvider?: boolean; size: number; holds: SQL })[] = [
  { owner: "manager", name: "Nordic roadshow", isPublic: true, size: 18, holds: inCountries("SE", "NO", "DK", "FI") },
  {
    owner: "colleague",
    name: "Endowments for Fund III",
    isPublic: true,
    size: 42,
    holds: eq(investors.type, "endowment"),
  },
  { owner: "manager", name: "Call after Zurich", isPublic: false, size: 6, holds: inCountries("CH") },
  { owner: "rival", name: "Gulf trip", isPublic: true, size: 12, holds: inCountries("AE", "SA", "QA", "KW") },
  {
    owner: "researcher",
    name: "Largest sovereign funds",
    isPublic: true,
    isProvider: true,
    size: 25,
    holds: eq(investors.type, "sovereign_wealth_fund"),
  },
  {
    owner: "admin",
    name: "Mandates to watch",
    isPublic: false,
    isProvider: true,
    size: 30,
    holds: isNotNull(investors.mandate),
  },
];

const SEARCHES: (SampleList & Partial<SearchQuery>)[] = [
  {
    owner: "manager",
    name: "US public pensions in hedge funds",
    isPublic: true,
    filters: ["asset_class/hedge_fund", "investor_type/pension_fund_public"],
    location: { region: "north_america", country: "US" },
  },
  {
    owner: "colleague",
    name: "Live mandates in EMEA",
    isPublic: true,
    liveMandate: true,
    location: { region: "emea" },
  },
  {
    owner: "manager",
    name: "Family offices in Asia",
    isPublic: false,
    filters: ["investor_type/family_office_single", "investor_type/family_office_multi"],
    location: { region: "asia" },
  },
  {
    owner: "admin",
    name: "Private debt, open now",
    isPublic: true,
    liveMandate: true,
    filters: ["asset_class/private_debt"],
  },
];

export default async function addLists({ platform, person, dice }: Sample): Promise<void> {
  const { db } = platform;
  const largestFor = (user: User, count: number, among?: SQL) =>
    db
      .select({ investorId: investors.id })
      .from(investors)
      .where(and(isVisible(visibilityOf(user.client)), among))
      .orderBy(ordered(investors.aum, "desc"), investors.name)
      .limit(count);
  const recipientIds = [(await person("manager")).clientId, (await person("rival")).clientId];

  for (const { owner, size, holds, ...details } of FOLDERS) {
    const actor = { ...platform, user: await person(owner) };
    const { id, isProvider, isPublic } = await createList(actor, FOLDER, details);
    const filed = await largestFor(actor.user, size, holds);
    if (filed.length > 0) await db.insert(folderEntries).values(filed.map((entry) => ({ ...entry, folderId: id })));
    if (isProvider && isPublic) await shareList(actor, FOLDER, { id, to: "client", recipientIds });
  }

  for (const { owner, name, isPublic, ...query } of SEARCHES)
    await createSearch({ ...platform, user: await person(owner) }, { name, isPublic, data: searchQuery.parse(query) });

  for (const user of [await person("manager"), await person("admin")]) {
    for (const { investorId } of await largestFor(user, 24)) {
      if (dice.chance(0.3))
        await db.insert(marks).values({ userId: user.id, clientId: user.clientId, kind: "favourite", investorId });
    }
  }
}
