import type { Visibility } from "#server/features/investors/public.ts";
import type { ClassProfile, Investor } from "#shared/api/investor-record.ts";
import type { SearchQuery } from "#shared/api/search.ts";
import { countriesIn, countryLabel, stateLabel } from "#shared/reference/countries.ts";
import { FILTER_NODES } from "#shared/reference/filter-tree.ts";
import { allocationBandOf, aumRangeOf } from "#shared/rules/amounts.ts";
import { fold, searchTerms } from "#shared/rules/folding.ts";
import { hasLiveMandate } from "#shared/rules/mandates.ts";

// The rules of search, one investor at a time and with no thought of speed. The index must give the same answers.

export interface World {
  investors: Investor[];
  visibility: Visibility;
  now: Date;
}

type OpenClass = ClassProfile & { key: string };

const under = (filters: string[], key: string) => filters.filter((filter) => `${filter}/`.startsWith(`${key}/`));

function passesList(filters: string[], list: string, held: (string | null | undefined)[] = []): boolean {
  const isChosen = (option: string) => filters.includes(list) || filters.includes(`${list}/${option}`);
  return under(filters, list).length === 0 || held.some((option) => option && isChosen(option));
}

function passesBranch(filters: string[], { key, preferences, allocation }: OpenClass): boolean {
  const held = new Map(Object.entries({ ...preferences, allocation_size: [allocationBandOf(allocation)?.key] }));
  return FILTER_NODES.get(key)!.children.every((list) =>
    passesList(filters, list.key, held.get(list.key.split("/")[2]!)),
  );
}

function isIn({ country, state, city }: Investor, location: SearchQuery["location"]): boolean {
  const is = (wanted: string | null | undefined, ...names: (string | null)[]) =>
    !wanted || names.some((name) => name && fold(name) === fold(wanted));
  return (
    (!location.region || countriesIn(location.region).some(({ key }) => key === country)) &&
    is(location.country, country, countryLabel(country)) &&
    is(location.state, state, state && stateLabel(country, state)) &&
    is(location.city, city)
  );
}

function holdsKeywords(investor: Investor, open: OpenClass[], searchString: string): boolean {
  const { name, aliases, type, country, state, city, summary, background, portfolio, mandate, contacts } = investor;
  const label = (...path: (string | null)[]) => FILTER_NODES.get(path.join("/"))?.label;
  const texts = [
    [name, aliases, label("investor_type", type), summary, background, portfolio, mandate],
    [city, state, state && stateLabel(country, state), countryLabel(country)],
    contacts.map((contact) => [contact.name, contact.jobTitle, contact.biography]),
    open.map((profile) => [profile.text, profile.mandate]),
    open.map(({ key, preferences }) =>
      Object.entries(preferences).map(([list, options]) => options.map((option) => label(key, list, option))),
    ),
  ];
  const terms = searchTerms(texts.flat(4).join(" "));
  const isDetail = (text: string) =>
    contacts.some(
      ({ email, tel }) => email === text.toLowerCase() || tel?.replace(/\D/g, "") === text.replace(/[ ?]/g, ""),
    );
  const isHeld = (part: string) => searchTerms(part).every((start) => terms.some((term) => term.startsWith(start)));
  return isDetail(searchString) || searchString.split(" ").every((part) => isHeld(part) || isDetail(part));
}

/** The matches in list order. */
export function expectedMatches({ investors, visibility, now }: World, query: SearchQuery) {
  const { filters, location, searchString, liveMandate } = query;
  const allows = (list: (string | null)[] | null, key: string | null) => list?.includes(key) ?? true;
  const anyClass = under(filters, "asset_class").length === 0;

  return investors
    .flatMap((investor) => {
      const open = Object.entries(investor.assetClasses)
        .filter(([assetClass]) => allows(visibility.assetClasses, assetClass))
        .map(([assetClass, profile]) => ({ ...profile, key: `asset_class/${assetClass}` }));
      const sought = open.filter(({ key }) => anyClass || filters.includes("asset_class") || under(filters, key)[0]);
      const isLive = [investor, ...sought].some((part) => hasLiveMandate(part, now));
      const matches =
        allows(visibility.types, investor.type) &&
        allows(visibility.countries, investor.country) &&
        (visibility.assetClasses === null || open.length > 0) &&
        (isLive || !liveMandate) &&
        passesList(filters, "investor_type", [investor.type]) &&
        passesList(filters, "aum", [aumRangeOf(investor.aum)?.key]) &&
        (anyClass || sought.some((profile) => passesBranch(filters, profile))) &&
        isIn(investor, location) &&
        (!searchString || holdsKeywords(investor, open, searchString));
      return matches ? { ...investor, isLive } : [];
    })
    .sort((a, b) => (b.aum ?? -1) - (a.aum ?? -1) || a.name.localeCompare(b.name, "en") || (a.id < b.id ? -1 : 1));
}

/** The total with this option in place of its list's choices. Undefined where the user is not entitled to it. */
export function expectedFacet(world: World, query: SearchQuery, key: string): number | undefined {
  const path = key.split("/");
  const [root, option] = path;
  const entitled = { investor_type: world.visibility.types, asset_class: world.visibility.assetClasses }[root!];
  if (option && entitled?.every((other) => other !== option)) return undefined;

  const inClass = root === "asset_class";
  const ownBranch = under(query.filters, `asset_class/${option}`);
  const otherBranches = inClass ? under(query.filters, root).filter((filter) => !ownBranch.includes(filter)) : [];
  const ownList = inClass && path.length === 2 ? [] : under(query.filters, path.slice(0, inClass ? 3 : 1).join("/"));
  const kept = query.filters.filter((filter) => !ownList.includes(filter) && !otherBranches.includes(filter));
  return expectedMatches(world, { ...query, filters: [...kept, key] }).length;
}
