import { listDescribedFunds } from "#server/features/fund-terms/public.ts";
import { createSearch } from "#server/features/saved-searches/saved-searches.ts";
import { searchQuery } from "#shared/api/search.ts";

import type { Sample } from "../step.ts";

export default async function addTripSearch({ platform, person }: Sample): Promise<void> {
  const user = await person("manager");
  const [fund] = await listDescribedFunds(platform.db, user.clientId);
  const query = searchQuery.parse({ near: { city: "Zurich, Switzerland", radiusKm: 250 }, fundId: fund?.id });
  await createSearch({ ...platform, user }, { name: "Zurich roadshow, best fit first", isPublic: true, data: query });
}
