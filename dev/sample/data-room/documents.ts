import type { Dice } from "../dice.ts";
import { drawPdf, type Slide } from "./draw-pdf.ts";
import type { SampleFund } from "./funds.ts";

const slide = (title: string, ...lines: string[]): Slide => ({ title, lines });

const PROCESS = slide(
  "Process",
  "Each idea is written up, with what would prove it wrong.",
  "A second portfolio manager argues against it.",
  "Positions are sized by the loss we can bear, not the gain we hope for.",
);
const RISK = slide(
  "Risk",
  "The risk officer reports to the board, and may cut any position.",
  "Risk is halved after a drawdown of 5%.",
  "Nine tenths of the book can be sold within three days.",
);
const TEAM = slide("Team", "Six investors, who have worked together for nine years.", "Partners own 11% of the fund.");
const TERMS = slide(
  "Terms",
  "Fees of 1.25%, and 15% above a high-water mark.",
  "Monthly dealing, on 30 days' notice.",
  "A minimum investment of $5 million.",
);
const OPERATIONS = slide(
  "Operations",
  "An independent administrator values the fund each month.",
  "Any movement of cash takes two signatures.",
);

/** A fund's documents, by the place of their fund folder. A name that comes twice makes two versions. */
export async function documentsOf(fund: SampleFund, dice: Dice, now: Date) {
  const years = [5, 4, 3, 2, 1].map((ago) => now.getUTCFullYear() - ago);
  const returns = Object.fromEntries(years.map((year) => [year, dice.between(25, 140) / 10]));
  const strategy = slide("Strategy", fund.description);
  const record = { title: "Net returns", bars: returns };
  const exposures = { title: "Where the risk is", bars: fund.exposures };

  const pdf = async (folder: number, title: string, slides: Slide[]) => ({
    folder,
    name: `${title}.pdf`,
    pageCount: slides.length + 1,
    bytes: await drawPdf(fund.name, title, slides),
  });
  const csv = ["Year,Net return (%)", ...Object.entries(returns).map((row) => row.join())].join("\r\n");

  return [
    await pdf(0, "Investor Presentation", [strategy, TEAM, PROCESS, record, TERMS]),
    await pdf(0, "Investor Presentation", [strategy, TEAM, PROCESS, record, exposures, RISK, OPERATIONS, TERMS]),
    await pdf(0, "Fact Sheet", [strategy, record]),
    await pdf(1, "Annual Review", [record, exposures, RISK]),
    { folder: 1, name: "Net Returns.csv", pageCount: 0, bytes: Buffer.from(csv) },
    await pdf(2, "Due Diligence Questionnaire", [TEAM, PROCESS, RISK, OPERATIONS]),
    await pdf(3, "Summary of Terms", [TERMS, OPERATIONS]),
  ];
}
