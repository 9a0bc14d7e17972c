import { Alert, Anchor, Text } from "@mantine/core";
import { TriangleAlert } from "lucide-react";

import type { Me } from "#shared/api/account.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import { countriesIn, countryLabel } from "#shared/reference/countries.ts";
import { regionLabel } from "#shared/reference/regions.ts";
import { useUser } from "#web/features/auth/public.ts";

import { filterLabel } from "./criteria.ts";
import { isEntitledFilter } from "./filters/choices.ts";
import { useSearch } from "./use-search.ts";

function lockedPlaceOf({ countries }: Me, { region, country }: SearchQuery["location"]): string | undefined {
  if (country && !countries.includes(country)) return countryLabel(country);
  if (region && !countriesIn(region).some(({ key }) => countries.includes(key))) return regionLabel(region);
  return undefined;
}

/** Names what a link asks for and this user cannot have, so that its results are never taken for the sender's. */
export function UnusableFilters() {
  const user = useUser();
  const { query, unknown, setQuery } = useSearch();
  const usable = query.filters.filter((key) => isEntitledFilter(user, key));
  const lockedPlace = lockedPlaceOf(user, query.location);
  const locked = query.filters
    .filter((key) => !usable.includes(key))
    .map(filterLabel)
    .concat(lockedPlace ?? []);
  if (locked.length + unknown.length === 0) return null;

  return (
    <Alert color="yellow" radius={0} py="xs" flex="none" icon={<TriangleAlert size={16} aria-hidden />}>
      {unknown.length > 0 && <Text lineClamp={3}>Not known to this portal, so not applied: {unknown.join(", ")}.</Text>}
      {locked.length > 0 && (
        <Text lineClamp={3}>Not included in your account, so matching nothing: {locked.join(", ")}.</Text>
      )}
      <Anchor
        component="button"
        fw={500}
        onClick={() => setQuery({ filters: usable, location: lockedPlace ? {} : query.location })}
      >
        Remove from this search
      </Anchor>
    </Alert>
  );
}
