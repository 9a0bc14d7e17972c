import { upperFirst } from "es-toolkit";

import { formatList } from "#shared/rules/format-list.ts";

import type { Dice } from "../dice.ts";
import { choicesIn, CLASS_NOUNS, type Programme, whereItInvests } from "./programme.ts";
import { CLASS_REMARKS } from "./remarks.ts";
import { money, paragraph } from "./wording.ts";

const TERMS: Record<string, string> = {
  no_track_record: "It will invest on day one",
  "1_year": "It needs a one-year track record",
  "2_year": "It asks for two years of audited returns",
  "3_year": "It requires a three-year track record",
  "5_or_more_years": "It wants at least five years of returns",
  weekly: "can hold only UCITS funds that deal at least weekly",
  monthly: "expects monthly liquidity",
  quarterly: "expects quarterly liquidity or better",
  "1_year_lock": "accepts a lock-up of up to a year",
  "2_year_lock": "accepts a two-year lock-up in return for lower fees",
  "2_plus_year_lock": "is comfortable with multi-year lock-ups",
  match_underlying_investments: "accepts any liquidity terms that match the underlying assets",
};

const VEHICLES: Record<string, string> = {
  "fund of funds": "funds of funds",
  direct: "direct deals",
  listed: "listed vehicles",
};

function size({ pick }: Dice, { firm, assetClass, allocation, managers, stance }: Programme): string {
  const noun = CLASS_NOUNS[assetClass];
  if (stance === "considering") {
    return pick([
      `A first allocation to ${noun} is under discussion.`,
      `${firm.namesake} holds no ${noun} yet, but has begun to meet managers.`,
    ]);
  }
  if (allocation === null) {
    return pick([
      `${firm.namesake} invests in ${noun} but does not break out the allocation.`,
      `The size of the allocation to ${noun} is not disclosed.`,
    ]);
  }
  const amount = money(allocation);
  const percent = Math.round((100 * allocation) / firm.aum);
  const share = percent < 1 ? "under 1%" : `about ${percent}%`;
  return pick([
    `${firm.namesake} has ${amount} in ${noun}, ${share} of assets.`,
    `The allocation to ${noun} stands at ${amount}${managers > 2 && managers <= allocation ? `, spread over some ${managers} managers` : ""}.`,
    `${upperFirst(share)} of the portfolio (${amount}) is in ${noun}.`,
    `Exposure to ${noun} was ${amount} at the last review.`,
  ]);
}

function focus({ pick }: Dice, programme: Programme): string {
  const strategies = formatList(choicesIn(programme, "strategy"));
  const where = whereItInvests(programme);
  return pick([
    `It favours ${strategies} strategies and looks for managers ${where}.`,
    `Interest centres on ${strategies} funds investing ${where}.`,
    `The team looks at ${strategies} opportunities ${where}.`,
    `${upperFirst(strategies)} managers that invest ${where} are the best fit.`,
  ]);
}

function sectors({ pick }: Dice, programme: Programme): string {
  const chosen = formatList(choicesIn(programme, "sector"));
  if (chosen === "generalist" || chosen === "diversified") {
    return pick(["There is no sector bias.", `It prefers ${chosen} funds to sector specialists.`]);
  }
  return (
    chosen &&
    pick([
      `By sector, it leans towards ${chosen}.`,
      `Recent work has concentrated on ${chosen}.`,
      `Specialists in ${chosen} are of particular interest.`,
    ])
  );
}

function terms({ pick }: Dice, programme: Programme): string {
  const { track_record: trackRecord, liquidity } = programme.preferences;
  if (trackRecord && liquidity)
    return `${[trackRecord, liquidity].map((keys) => TERMS[keys.at(-1) ?? ""]).join(" and ")}.`;
  const vehicles = formatList(choicesIn(programme, "structure").map((one) => VEHICLES[one] ?? `${one}s`));
  return (
    vehicles &&
    pick([
      `It invests through ${vehicles}.`,
      `${upperFirst(vehicles)} are the usual route.`,
      `Capital is deployed through ${vehicles}.`,
    ])
  );
}

function describeExit({ pick, between }: Dice, programme: Programme): string {
  const { namesake, updatedAt } = programme.firm;
  const reason = pick([
    "fees",
    "disappointing net returns",
    "a wish to simplify the portfolio",
    "a need for liquidity",
  ]);
  return paragraph(
    programme.stance === "gone"
      ? `${namesake} redeemed its last hedge fund in ${updatedAt.getUTCFullYear() - between(1, 4)}, citing ${reason}.`
      : `${namesake} is winding down its hedge fund portfolio, citing ${reason}.`,
    `The focus had been on ${formatList(choicesIn(programme, "strategy"))}.`,
    pick(["It is not taking meetings.", "The decision may be revisited at the next strategy review."]),
  );
}

export function describeProgramme(dice: Dice, programme: Programme): string {
  const { pick, chance } = dice;
  const { assetClass, stance, ticket } = programme;
  if (stance === "gone" || stance === "leaving") return describeExit(dice, programme);
  return paragraph(
    size(dice, programme),
    focus(dice, programme),
    chance(0.7) && sectors(dice, programme),
    chance(0.75) && terms(dice, programme),
    ticket !== null &&
      chance(0.7) &&
      `${pick(["A typical ticket is", "Commitments average", "New managers can expect about"])} ${money(ticket)}.`,
    stance === "static" &&
      pick(["The roster is stable, and a new fund would have to replace an existing one.", "Turnover is low."]),
    stance !== "considering" && chance(0.7) && pick(CLASS_REMARKS[assetClass]),
  );
}
