import type { ClassSection, Profile } from "../api/profiles.ts";
import { countryLabel } from "../reference/countries.ts";
import { formatAmount, formatExactAmount } from "./amounts.ts";

// The figures that a profile's page and its PDF both show.

export type Figure = [label: string, value: string];

const known = (figures: Record<string, string | null | undefined>) =>
  Object.entries(figures).filter((figure): figure is Figure => Boolean(figure[1]));

/** The AUM, and then the hedge fund terms or, for want of those, the type and country. */
export function headlineFigures({ firmAUMinUSDmn, assetClasses, entityType, country }: Profile): Figure[] {
  const hedgeFundTerm = (list: string) =>
    assetClasses
      .find(({ key }) => key === "hedge_fund")
      ?.preferences.find(({ key }) => key === list)
      ?.options.map(({ label }) => label)
      .join(", ");
  const terms = known({
    Liquidity: hedgeFundTerm("liquidity"),
    "Track record": hedgeFundTerm("track_record"),
    Structures: hedgeFundTerm("structure"),
  });
  const others = terms.length > 0 ? terms : known({ Type: entityType, Country: countryLabel(country) });
  return [["Firm AUM", formatAmount(firmAUMinUSDmn)], ...others];
}

export const classFigures = ({ allocation, ticket }: ClassSection): Figure[] =>
  known({
    "Current allocation": allocation === null ? null : formatAmount(allocation),
    "Usual commitment": ticket === null ? null : formatExactAmount(ticket),
  });

/** The known allocations, largest first. `share` is each one's share of the largest. */
export function allocationsOf(sections: ClassSection[]) {
  const largest = Math.max(...sections.map(({ allocation }) => allocation ?? 0));
  return sections
    .flatMap(({ label, allocation }) =>
      allocation === null ? [] : { label, allocation, share: allocation && allocation / largest },
    )
    .sort((a, b) => b.allocation - a.allocation);
}
