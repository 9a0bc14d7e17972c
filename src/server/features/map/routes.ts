import { discoveryUser, type UserContext } from "#server/features/auth/public.ts";
import { requireCity, suggestCities } from "#server/features/places/public.ts";
import { findMatches, type SearchIndex } from "#server/features/search/public.ts";
import type { PinQuery } from "#shared/api/map.ts";

import { findBounds } from "./find-bounds.ts";
import { findNearby } from "./find-nearby.ts";
import { listInvestorsAtPin, listPins, type Scene } from "./pins.ts";

export function mapRoutes({ match, viewFor, visibleTo }: SearchIndex) {
  async function buildScene(context: UserContext, { viewport, ...query }: PinQuery): Promise<Scene> {
    const view = await viewFor(context, query);
    const findInLocation = (location: PinQuery["location"]) => findMatches(view, { ...query, location });
    const { country } = query.location;
    const abroad = country ? findInLocation({}).without(findInLocation({ country })) : undefined;
    return { viewport, matches: findMatches(view, query), abroad };
  }

  return {
    city: discoveryUser.map.city.handler(({ input }) => requireCity(input.name)),
    citySuggestions: discoveryUser.map.citySuggestions.handler(({ input }) => ({
      labels: suggestCities(input.prefix),
    })),
    bounds: discoveryUser.map.bounds.handler(async ({ input, context }) => ({
      bounds: findBounds(await match(context, input)),
    })),
    pins: discoveryUser.map.pins.handler(async ({ input, context }) => ({
      pins: listPins(await buildScene(context, input)),
    })),
    investorsAtPin: discoveryUser.map.investorsAtPin.handler(async ({ input, context }) =>
      listInvestorsAtPin(await buildScene(context, input), input.uuid, input),
    ),
    nearby: discoveryUser.map.nearby.handler(async ({ input, context }) => ({
      nearby: findNearby(await visibleTo(context), input.uuid),
    })),
  };
}
