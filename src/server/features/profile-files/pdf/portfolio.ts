import type { Content } from "pdfmake/interfaces";

import type { ClassSection, Profile } from "#shared/api/profiles.ts";
import { classFigures } from "#shared/rules/profile-figures.ts";

import { chapter, facts, known, row, text, title, withRoom } from "./parts.ts";

export function portfolioChapter({ theInvestmentPortfolio, assetClasses }: Profile): Content[] {
  const whole = theInvestmentPortfolio && row([title("The portfolio")], [text(theInvestmentPortfolio)]);
  return chapter("Investment Portfolio", known([whole, ...assetClasses.map(classRow)]).map(withRoom));
}

function classRow(section: ClassSection): Content {
  const figures = classFigures(section).map(([label, value]): [string, Content] => [label, title(value)]);
  const preferences = section.preferences.map(({ label, options }): [string, Content] => [
    label,
    text(options.map((option) => option.label).join(", ")),
  ]);
  const details = facts([...figures, ...preferences], 120).map((fact) => ({ stack: [fact], unbreakable: true }));
  const prose = text(section.text ?? "Invests in this asset class.", { marginBottom: details.length > 0 ? 6 : 0 });
  return row([title(section.label)], [prose, ...details]);
}
