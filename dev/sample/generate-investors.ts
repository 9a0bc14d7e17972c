import type { Investor } from "#shared/api/investor-record.ts";

import { createDice, type Dice } from "./dice.ts";
import { drawClassProfiles } from "./investors/class-profiles.ts";
import { drawContacts } from "./investors/contacts.ts";
import { describeFirm } from "./investors/firm-text.ts";
import { type Firm, generateFirms } from "./investors/firm.ts";
import { generalMandate } from "./investors/mandates.ts";
import { fillPattern } from "./investors/naming.ts";

/** About 350 metres. */
const DISTRICT_SPREAD_DEGREES = 0.0032;

function drawOffice(
  dice: Dice,
  { city, market: { culture }, isThin }: Firm,
): Pick<Investor, "address" | "latitude" | "longitude" | "locationPrecision"> {
  const { latitude, longitude } = city;
  if (isThin || dice.chance(0.33)) return { address: null, latitude, longitude, locationPrecision: "city" };
  const near = (degrees: number) => Math.round((degrees + dice.normal() * DISTRICT_SPREAD_DEGREES) * 1e5) / 1e5;
  return {
    address: fillPattern(dice, culture, dice.digits(dice.pick(culture.streets))),
    latitude: near(latitude),
    longitude: near(longitude),
    locationPrecision: "exact",
  };
}

/** Fictional investors, made one at a time, no two with the same name. The same arguments give the same records. */
export function* generateInvestors({
  count,
  seed,
  now,
}: {
  count: number;
  seed: number;
  now: Date;
}): Generator<Investor> {
  const dice = createDice(seed);
  for (const firm of generateFirms(dice, count, now)) {
    const assetClasses = drawClassProfiles(dice, firm);
    const isDiscreet = firm.isThin || firm.kind.purpose === "family";
    yield {
      id: dice.uuid(),
      name: firm.name,
      aliases: firm.aliases,
      type: firm.kind.key,
      aum: firm.disclosesAum ? firm.aum : null,
      country: firm.market.country,
      state: firm.city.state,
      city: firm.city.name,
      tel: !isDiscreet || dice.chance(0.6) ? dice.digits(firm.city.phone) : null,
      web: !isDiscreet || dice.chance(0.5) ? `https://www.${firm.domain}` : null,
      lastUpdated: firm.updatedAt.toISOString(),
      assetClasses,
      contacts: drawContacts(dice, firm, assetClasses),
      ...drawOffice(dice, firm),
      ...describeFirm(dice, firm),
      ...generalMandate(dice, firm),
    };
  }
}
