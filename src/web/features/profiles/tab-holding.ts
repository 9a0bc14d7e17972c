import type { ClassSection, Profile } from "#shared/api/profiles.ts";
import { countryLabel } from "#shared/reference/countries.ts";
import { searchTerms } from "#shared/rules/folding.ts";
import { placeLabel } from "#shared/rules/place-label.ts";

import { isSoughtWhole, keywordsIn } from "./find-keywords.ts";

export const preferenceText = ({ preferences }: ClassSection): string =>
  preferences.flatMap(({ options }) => options.map(({ label }) => label)).join(" ");

function textByTab(profile: Profile) {
  const { firmName, aliases, entityType, summary, investorBackground, mandates, assetClasses, contacts } = profile;
  const place = [placeLabel(profile), countryLabel(profile.country)];
  const classes = assetClasses.flatMap((section) => [section.text, preferenceText(section)]);
  return {
    overview: [firmName, aliases, entityType, place, summary, investorBackground, mandates.map(({ text }) => text)]
      .flat()
      .join(" "),
    portfolio: [profile.theInvestmentPortfolio, ...classes].join(" "),
    contacts: contacts.flatMap(({ name, jobTitle, biography }) => [name, jobTitle, biography]).join(" "),
  };
}

/** The tab to turn to for a search term: one that holds all of it, else one with a word that the Overview lacks. */
export function tabHolding(profile: Profile, term: string): "portfolio" | "contacts" | undefined {
  const keywords = searchTerms(term);
  if (keywords.length === 0) return undefined;
  const details = profile.contacts.flatMap(({ email, tel }) => [email ?? "", tel ?? ""]);
  if (details.some((detail) => isSoughtWhole(detail, term))) return "contacts";

  const text = textByTab(profile);
  const onOverview = keywordsIn(text.overview, keywords);
  const tabs = ["portfolio", "contacts"] as const;
  return (
    tabs.find((tab) => keywordsIn(text[tab], keywords).length === keywords.length) ??
    tabs.find((tab) => keywordsIn(text[tab], keywords).some((keyword) => !onOverview.includes(keyword)))
  );
}
