import type { Investor } from "#shared/api/investor-record.ts";
import type { AssetClass } from "#shared/reference/asset-classes.ts";
import { countryLabel, stateLabel } from "#shared/reference/countries.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { searchTerms } from "#shared/rules/folding.ts";

import { ContactDetails, type ContactDetailsSnapshot } from "./contact-details.ts";
import { Dictionary } from "./dictionary.ts";
import { preferenceLabels } from "./passed-filters.ts";
import type { PostingsSnapshot } from "./postings.ts";
import { perSection, type Section, SECTIONS, sectionsFor } from "./sections.ts";
import { inAll, inAny, type Slots } from "./slots.ts";

function generalTexts(investor: Investor) {
  const { name, aliases, type, country, state, city, summary, background, portfolio, mandate, contacts } = investor;
  const place = [city, state, state && stateLabel(country, state), countryLabel(country)];
  const people = contacts.flatMap((contact) => [contact.name, contact.jobTitle, contact.biography]);
  const prose = [summary, background, portfolio, mandate];
  return [name, ...aliases, type && investorTypeLabel(type), ...place, ...prose, ...people];
}

/** The texts that a keyword search covers. */
export function searchedTexts(investor: Investor, section: Section): (string | null)[] {
  if (section === "general") return generalTexts(investor);
  const profile = investor.assetClasses[section];
  return profile ? [profile.text, profile.mandate, ...preferenceLabels(section, profile)] : [];
}

export interface KeywordsSnapshot {
  dictionaries: Record<Section, PostingsSnapshot>;
  contactDetails: ContactDetailsSnapshot;
}

/** Each asset class has a dictionary of its own, so that a search never reads one that is locked. */
export class Keywords {
  readonly #dictionaries = perSection(() => new Dictionary());
  readonly #contactDetails = new ContactDetails();

  set(slot: number, investor: Investor): void {
    for (const section of SECTIONS) this.#dictionaries[section].setTexts(slot, searchedTexts(investor, section));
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

  toSnapshot(): KeywordsSnapshot {
    return {
      dictionaries: perSection((section) => this.#dictionaries[section].toSnapshot()),
      contactDetails: this.#contactDetails.toSnapshot(),
    };
  }

  loadSnapshot({ dictionaries, contactDetails }: KeywordsSnapshot): void {
    for (const section of SECTIONS) this.#dictionaries[section].loadSnapshot(dictionaries[section]);
    this.#contactDetails.loadSnapshot(contactDetails);
  }
}
