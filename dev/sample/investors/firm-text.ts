import type { Investor } from "#shared/api/investor-record.ts";
import { formatCount } from "#shared/rules/amounts.ts";

import type { Dice } from "../dice.ts";
import { list } from "../world/culture.ts";
import type { Purpose } from "../world/kinds.ts";
import type { Firm } from "./firm.ts";
import { APPROACH_REMARKS } from "./remarks.ts";
import { money, paragraph, rounded, withArticle } from "./wording.ts";

const TRADES = list`shipping, packaging, retail, software, property, pharmaceuticals, food processing, logistics, media,
  construction, textiles, medical devices, mining, car parts`;

const OTHERS_ASSETS: Partial<Record<Purpose, string>> = { adviser: "under advice", manager: "under management" };

const HISTORIES: Record<Purpose, (dice: Dice, firm: Firm) => string[]> = {
  pension: ({ pick, between, around }, { founded, aum }) => [
    `${pick(["Established", "Set up", "Formed by a merger of smaller plans"])} in ${founded}, the fund serves about ${formatCount(rounded(around(aum * 6, 0.3), 2))} members.`,
    pick([
      `It was ${between(74, 121)}% funded at the last valuation.`,
      "Benefit payments now exceed contributions.",
      "Contributions still exceed benefit payments, which allows a long horizon.",
    ]),
    pick([
      "The board approves each new manager on the advice of staff and a consultant.",
      "Manager selection is delegated to staff, within ranges set by the board.",
      "An investment committee meets quarterly and signs off all appointments.",
    ]),
  ],
  charity: ({ pick, between }, { founded, kind }) => [
    `It was ${pick(["founded with a bequest", "endowed by a group of donors", "established by a single gift"])} in ${founded} and funds ${
      kind.key === "endowment"
        ? pick(["scholarships and teaching posts", "research and student aid", "about a fifth of the operating budget"])
        : pick(["multi-year grants", "grants and fellowships", "its own programmes and those of local partners"])
    }.`,
    `Spending is set at ${between(7, 11) / 2}% of a trailing average of assets.`,
    pick([
      "A volunteer investment committee meets four times a year.",
      "A small investment office selects managers, with few changes from year to year.",
      "An outside adviser screens managers, and the trustees decide.",
    ]),
  ],
  balance_sheet: ({ pick }, { founded }) => [
    `The group ${pick(["traces its history to", "has been in business since", "took its present form in"])} ${founded}.`,
    pick([
      "Alternatives are handled by a dedicated team within group investments.",
      "Liquid assets are run in-house and specialist strategies are outsourced.",
      "Fund investments are made from the balance sheet and reported to the finance director.",
    ]),
    pick([
      "Capital treatment weighs on every decision, so look-through reporting is essential.",
      "Risk and compliance review each manager before the investment committee does.",
      "Currency exposure is hedged centrally.",
    ]),
  ],
  state: ({ pick }, { founded }) => [
    `It was created by statute in ${founded} to ${pick(["diversify the regional economy", "invest public surpluses for future generations", "draw private capital into strategic industries"])}.`,
    pick([
      "Managers with a local presence are looked on favourably.",
      "It seeks a small number of large, long-term partnerships.",
      "Knowledge transfer and secondments are often part of a mandate.",
    ]),
  ],
  manager: ({ pick }, { founded }) => [
    `The firm was ${pick(["founded by two former bankers", "spun out of a larger group", "started by a team from a pension fund", "formed in a management buyout"])} in ${founded}.`,
    `Its capital comes mainly from ${pick(["pension funds and insurers", "private banks and their clients", "families and charities", "domestic institutions"])}.`,
    pick([
      "Investment decisions need a unanimous committee.",
      "Analysts cover managers by strategy and sponsor them through committee.",
      "It keeps an approved list, which is reviewed twice a year.",
    ]),
  ],
  adviser: ({ pick, between }, { founded, kind }) => [
    `${pick(["Founded", "Established", "Set up as a partnership"])} in ${founded}, the firm advises about ${between(3, 24) * 5} ${kind.key === "investment_consultant" ? "institutions" : "families"}.`,
    pick([
      "Most assets are managed with discretion.",
      "Most relationships are advisory, so clients have the last word on each fund.",
      "Clients' commitments are pooled to meet managers' minimums.",
    ]),
    pick([
      "A central research team keeps the approved list.",
      "It takes no fees from managers.",
      "A fund must be rated by research before it is shown to clients.",
    ]),
  ],
  family: ({ pick }, { founded, namesake }) => [
    pick([
      `The office was set up in ${founded}, after the sale of the ${namesake} family's ${pick(TRADES)} business.`,
      `The ${namesake} family made its fortune in ${pick(TRADES)} and has run its own office since ${founded}.`,
    ]),
    pick([
      "The second generation now chairs the investment committee.",
      "The principal takes every final decision, and can move quickly.",
      "It is run by outside professionals, with the family on the board.",
    ]),
    pick([
      "It keeps a low profile.",
      "It often invests alongside other families.",
      "Preserving capital comes before growth.",
    ]),
  ],
};

function summary({ pick }: Dice, { name, kind, city, aum, disclosesAum }: Firm): string {
  const noun = withArticle(kind.noun);
  const assets = `${money(aum)} ${OTHERS_ASSETS[kind.purpose] ?? pick(["in assets", "invested"])}`;
  return paragraph(
    disclosesAum
      ? pick([
          `${name} is ${noun} based in ${city.name}, with about ${assets}.`,
          `Based in ${city.name}, ${name} is ${noun} with some ${assets}.`,
          `${name} is ${noun} with roughly ${assets}, run from ${city.name}.`,
        ])
      : `${name} is ${noun} based in ${city.name}. It does not disclose its assets.`,
    pick([
      "It has invested in alternatives for many years.",
      "It uses outside managers for its alternatives programme.",
      "A small team oversees its fund investments.",
    ]),
  );
}

function portfolio({ pick, between }: Dice, { kind }: Firm): string {
  return paragraph(
    pick([
      "Most assets are run by outside managers.",
      "The portfolio is built around a core of long-standing managers.",
      "Risk is budgeted across the portfolio as a whole.",
      "Holdings are spread widely by region and by manager.",
    ]),
    kind.alternativesShare < 0.5 &&
      `The liquid portfolio is ${pick(["mostly passive equities and government bonds", "weighted to investment grade credit", "split between global equities and bonds", "run by a handful of long-only managers"])}.`,
    pick([
      `The long-term objective is inflation plus ${between(3, 5)}%.`,
      `Strategic weights are reviewed every ${pick(["year", "two years", "three years"])}.`,
      "It is moving towards fewer, larger relationships.",
      "Pacing is expected to hold steady next year.",
    ]),
  );
}

/** Clients read these texts whatever classes they lack, so they tell nothing of any class. */
export function describeFirm(dice: Dice, firm: Firm): Pick<Investor, "summary" | "background" | "portfolio"> {
  if (firm.isThin) return { summary: null, background: null, portfolio: null };
  return {
    summary: summary(dice, firm),
    background: paragraph(...HISTORIES[firm.kind.purpose](dice, firm), dice.chance(0.7) && dice.pick(APPROACH_REMARKS)),
    portfolio: dice.chance(0.9) ? portfolio(dice, firm) : null,
  };
}
