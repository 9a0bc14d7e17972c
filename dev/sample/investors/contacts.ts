import type { ClassProfiles, Investor } from "#shared/api/investor-record.ts";
import { type AssetClass, assetClassLabel } from "#shared/reference/asset-classes.ts";
import { before, DAY } from "#shared/rules/dates.ts";
import { foldedWords } from "#shared/rules/folding.ts";

import type { Dice } from "../dice.ts";
import { list } from "../world/culture.ts";
import type { Purpose } from "../world/kinds.ts";
import type { Firm } from "./firm.ts";
import { CLASS_NOUNS, standingClasses } from "./programme.ts";
import { paragraph } from "./wording.ts";

const LEADERS: Record<Purpose, string[]> = {
  pension: list`Chief Investment Officer, Executive Director, Head of Investments`,
  charity: list`Chief Investment Officer, Director of Investments, Treasurer`,
  balance_sheet: list`Group Chief Investment Officer, Head of Alternative Investments, Group Treasurer`,
  state: list`Chief Investment Officer, Deputy Chief Executive, Head of External Managers`,
  manager: list`Managing Partner, Chief Investment Officer, Chief Executive Officer`,
  adviser: list`Chief Investment Officer, Managing Partner, Head of Manager Research`,
  family: list`Chief Investment Officer, Principal, Managing Director`,
};
const SPECIALISTS = list`Portfolio Manager, Investment Director, Senior Investment Officer, Senior Analyst, Investment Manager`;
const GENERALISTS = [
  { jobTitle: "Investment Analyst", duty: "screens new managers" },
  { jobTitle: "Investment Associate", duty: "is the first point of contact for managers" },
  { jobTitle: "Operational Due Diligence Manager", duty: "reviews managers' operations and controls" },
  { jobTitle: "Responsible Investment Manager", duty: "assesses managers' stewardship and ESG reporting" },
  { jobTitle: "Investment Risk Manager", duty: "monitors exposures across the portfolio" },
];
const FORMER_EMPLOYERS = list`a global investment consultancy, an investment bank, a fund of funds, a public pension fund,
  a family office, an audit firm, a private bank, an insurer's investment arm, a university endowment`;
const QUALIFICATIONS = list`is a CFA charterholder, holds the CAIA designation, has an MBA, has a master's degree in finance,
  trained as an actuary, studied economics, qualified as an accountant, has a degree in engineering`;

/** Codes of `DELIVERABILITY_LABELS`, each with its share of addresses. */
const CHECK_RESULTS = [
  [5, 620],
  [null, 130],
  [4, 120],
  [6, 55],
  [7, 40],
  [8, 25],
  [2, 5],
  [3, 5],
] satisfies [number | null, number][];
const ROLE_ADDRESS = 8;

function drawRole({ pick, chance }: Dice, { kind }: Firm, classes: AssetClass[], rank: number) {
  if (rank === 0) {
    return {
      jobTitle: pick(LEADERS[kind.purpose]),
      duty: pick([
        "leads the investment team",
        "oversees asset allocation and manager selection",
        "sits on the investment committee",
      ]),
    };
  }
  const assetClass = classes[(rank - 1) % classes.length];
  if (!assetClass || chance(0.3)) return pick(GENERALISTS);
  const desk = assetClass === "hedge_fund" ? "Hedge Funds" : assetClassLabel(assetClass);
  return {
    jobTitle: rank <= classes.length && chance(0.35) ? `Head of ${desk}` : `${pick(SPECIALISTS)}, ${desk}`,
    duty: `${pick(["covers", "selects and monitors managers in", "leads due diligence in"])} ${CLASS_NOUNS[assetClass]}`,
  };
}

function biography({ pick, between, chance }: Dice, firm: Firm, givenName: string, duty: string): string {
  const joined = Math.max(firm.founded, firm.updatedAt.getUTCFullYear() - between(1, 16));
  const years = pick(["three", "four", "five", "six", "eight", "ten"]);
  return paragraph(
    pick([
      `${givenName} joined ${firm.namesake} in ${joined} and ${duty}.`,
      `${givenName} ${duty}, and has been with the team since ${joined}.`,
    ]),
    pick([`Before that, ${givenName} spent ${years} years at`, `Earlier roles include ${years} years at`]),
    `${pick(FORMER_EMPLOYERS)}.`,
    chance(0.6) && `${givenName} ${pick(QUALIFICATIONS)}.`,
  );
}

/** Three on average, and more at larger firms. */
function teamSize(dice: Dice, { isThin, aum }: Firm): number {
  return isThin ? dice.between(0, 1) : Math.ceil(dice.around(0.8 * Math.log10(aum), 0.48));
}

export function drawContacts(dice: Dice, firm: Firm, profiles: ClassProfiles): Investor["contacts"] {
  const { pick, chance } = dice;
  const { givenNames, surnames } = firm.market.culture;
  const classes = standingClasses(profiles);
  const usesInitials = chance(0.4);
  // Colleagues never share a surname, so neither do they a name or an address.
  const team = new Set(Array.from({ length: teamSize(dice, firm) }, () => pick(surnames)));

  return [...team].map((surname, rank) => {
    const givenName = pick(givenNames);
    const [first, last] = [foldedWords(givenName).join(""), foldedWords(surname).join("")];
    const { jobTitle, duty } = drawRole(dice, firm, classes, rank);
    const [code] = dice.weighted(CHECK_RESULTS, ([result, share]) => (result === ROLE_ADDRESS && rank > 0 ? 0 : share));
    const mailbox = usesInitials ? first.charAt(0) + last : `${first}.${last}`;
    const hasEmail = chance(firm.isThin ? 0.5 : 0.95);
    return {
      id: dice.uuid(),
      name: `${givenName} ${surname}`,
      jobTitle,
      email: hasEmail ? `${code === ROLE_ADDRESS ? "investments" : mailbox}@${firm.domain}` : null,
      tel: chance(0.65) ? dice.digits(firm.city.phone) : null,
      linkedin: chance(0.7) ? `https://linkedin.example/in/${first}-${last}-${dice.between(1000, 9999)}` : null,
      biography: !firm.isThin && chance(0.65) ? biography(dice, firm, givenName, duty) : null,
      deliverability: hasEmail ? code : null,
      lastUpdated: before(firm.updatedAt, chance(0.6) ? 0 : dice.between(1, 120) * DAY).toISOString(),
    };
  });
}
