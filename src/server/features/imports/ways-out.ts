import type { ImportStep } from "#shared/api/import-findings.ts";

/** How a message about a file ends: with the option of the command that mends it. */
export const WAY_OUT = {
  rows: "Check --rows, which numbers them as a spreadsheet does.",
  name: "Give --map name=COLUMN.",
  source: "Name it with --source NAME.",
  country: "Give --map country=COLUMN, or one for all, such as --set country=US.",
  aumUnit: "Give --aum-unit units, thousands, millions or billions.",
  usdRate: "Give its rate with --usd-rate.",
  oneCurrency: "As --usd-rate is one rate, split the file by currency.",
  decimal: "Give --decimal point or comma.",
  dateOrder: "Give --date-order dmy or mdy.",
  blank: "If it means no value, give it to --blank.",
  latestBy: "If they are periods, give --latest-by.",
};

const IN_THE_WIZARD: Record<keyof typeof WAY_OUT, [step: ImportStep, words: string]> = {
  rows: ["table", "Check the first and last row."],
  name: ["columns", "Choose the column that does."],
  source: ["table", "Name the file's source."],
  country: ["columns", "Choose its column, or one country for every row."],
  aumUnit: ["units", "Choose the unit of the amounts."],
  usdRate: ["units", "Enter its rate."],
  oneCurrency: ["units", "An import has one rate, so split the file by currency."],
  decimal: ["units", "Choose the decimal mark."],
  dateOrder: ["units", "Choose the order of dates."],
  blank: ["units", "If it means no value, say so under Units."],
  latestBy: ["units", "If they are periods, choose the period's column under Units."],
};

/** A message as the wizard gives it, and the step where its fault is mended. */
export function inTheWizard(message: string): { message: string; step?: ImportStep } {
  for (const [key, [step, words]] of Object.entries(IN_THE_WIZARD)) {
    const wayOut = WAY_OUT[key as keyof typeof WAY_OUT];
    if (message.includes(wayOut)) return { message: message.replace(wayOut, words), step };
  }
  return { message };
}
