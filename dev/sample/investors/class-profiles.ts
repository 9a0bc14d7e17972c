import { sumBy } from "es-toolkit";

import type { ClassProfile, ClassProfiles } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS, type AssetClass } from "#shared/reference/asset-classes.ts";

import type { Dice } from "../dice.ts";
import { describeProgramme } from "./class-text.ts";
import type { Firm } from "./firm.ts";
import { classMandate } from "./mandates.ts";
import { drawPreferences } from "./preferences.ts";
import { type Programme, stanceOf } from "./programme.ts";
import { rounded } from "./wording.ts";

/** How a mixed portfolio of alternatives tends to divide. */
const USUAL_WEIGHTS: Record<AssetClass, number> = {
  hedge_fund: 22,
  private_equity: 30,
  private_debt: 14,
  venture_capital: 8,
  real_estate: 24,
  infrastructure: 12,
  digital_assets: 2,
};
const SPECIALITY_WEIGHT = 200;

const ROUND_TICKETS = [500, 400, 300, 250, 200, 150, 100, 75, 50, 40, 30, 25, 20, 15, 10, 5, 3, 2];

function profileOf(dice: Dice, firm: Firm, assetClass: AssetClass, amount: number): ClassProfile {
  if (firm.isThin)
    return { text: null, allocation: null, ticket: null, preferences: {}, mandate: null, mandateCloses: null };
  const preferences = drawPreferences(dice, firm, assetClass);
  const stance = stanceOf(preferences);
  const managers = Math.ceil(dice.around(2 * amount ** 0.33, 0.3));
  const isKnown = firm.disclosesAum && amount >= 1;
  const holds = stance !== "considering" && stance !== "gone";
  const buys = stance !== "leaving" && stance !== "gone";
  const allocation = isKnown && holds && dice.chance(0.88) ? rounded(amount, 2) : null;
  const ticket =
    isKnown && buys && dice.chance(0.8) ? (ROUND_TICKETS.find((size) => size <= amount / managers) ?? 1) : null;
  const programme: Programme = { firm, assetClass, preferences, stance, allocation, ticket, managers };
  return {
    text: describeProgramme(dice, programme),
    allocation,
    ticket,
    preferences,
    ...classMandate(dice, programme),
  };
}

export function drawClassProfiles(dice: Dice, firm: Firm): ClassProfiles {
  if (firm.isThin && dice.chance(0.35)) return {};
  const { appetite, alternativesShare } = firm.kind;
  const held = ASSET_CLASS_KEYS.map((assetClass, index) => ({ assetClass, odds: (appetite[index] ?? 0) / 100 }))
    .filter(({ odds }) => dice.chance(odds))
    .map(({ assetClass, odds }) => ({
      assetClass,
      weight: dice.around(odds === 1 ? SPECIALITY_WEIGHT : USUAL_WEIGHTS[assetClass], 0.35),
    }));
  // A firm that holds only a minor class does not put its whole budget for alternatives into it.
  const totalWeight = Math.max(
    60,
    sumBy(held, ({ weight }) => weight),
  );
  const budget = firm.aum * Math.min(0.9, dice.around(alternativesShare, 0.35 * (1 - alternativesShare)));
  return Object.fromEntries(
    held.map(({ assetClass, weight }) => [
      assetClass,
      profileOf(dice, firm, assetClass, (budget * weight) / totalWeight),
    ]),
  );
}
