import type { Investor } from "#shared/api/investor-record.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { countryLabel, stateLabel } from "#shared/reference/countries.ts";
import { FILTER_NODES } from "#shared/reference/filter-tree.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { searchTerms } from "#shared/rules/folding.ts";

import { ContactDetails } from "./contact-details.ts";
import { Dictionary } from "./dictionary.ts";
import { perSection, type Section, SECTIONS, sectionsFor } from "./sections.ts";
import { inAll, inAny, type Slots } from "./slots.ts";

function generalTexts(investor: Investor) {
  const { name, aliases, type, country, state, city, summary, background, portfolio, mandate, contacts } = investor;
  const place = [city, state, state && stateLabel(country, state), countryLabel(country)];
  const people = contacts.flatMap((contact) => [contact.name, contact.jobTitle, contact.biography]);
  const prose = [summary, background, portfolio, mandate];
  return [name, ...aliases, type && investorTypeLabel(type), ...place, ...prose, ...people];
}

function classTexts({ assetClasses }: Investor, assetClass: AssetClass) {
  const profile = assetClasses[assetClass];
  if (!profile) return [];
  const preferences = Object.entries(profile.preferences).flatMap(([list, options]) =>
    options.map((option) => FILTER_NODES.get(`asset_class/${assetClass}/${list}/${option}`)?.label),
  );
  return [profile.text, profile.mandate, ...preferences];
}

function termsOf(investor: Investor, section: Section): string[] {
  const texts = section === "general" ? generalTexts(investor) : classTexts(investor, section);
  return ([] as string[]).concat(...texts.map((text) => (text ? searchTerms(text) : [])));
}

/** Each asset class has a dictionary of its own, so that a search never reads one that is locked. */
export class Keywords {
  readonly #dictionaries = perSection(() => new Dictionary());
  readonly #contactDetails = new ContactDetails();

  set(slot: number, investor: Investor): void {
    for (const section of SECTIONS) this.#dictionaries[section].set(slot, termsOf(investor, section));
    this.#contactDetails.set(slot, investor.contacts);
  }

  matching(text: string, among: Slots, openClasses: readonly AssetClass[]): Slots {
    if (!text) return among;
    const dictionaries = sectionsFor(openClasses).map((section) => this.#dictionaries[section]);
    const withTerm = (term: string) => inAny(dictionaries.map((dictionary) => dictionary.withPrefix(term)));
    const orAsDetail = (detail: string, conditions: Slots[]) =>
      inAll(among, inAny([inAll(among, ...conditions), this.#contactDetails.holding(detail)]));

    // An address may stand among other words. A phone number has spaces of its own, so it may be the whole text.
    const byPart = [...new Set(text.split(/\s+/))].map((part) => orAsDetail(part, searchTerms(part).map(withTerm)));
    return orAsDetail(text, byPart);
  }
}
