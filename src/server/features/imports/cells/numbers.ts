import type { DecimalMark } from "#shared/api/import-options.ts";

/** Thousands come in threes, or in India's twos before the last three, all with the same mark. */
const spelling = (group: string, decimal: string) =>
  new RegExp(
    `^(?<sign>[-+−]?)(?=${decimal}?\\d)(?<whole>\\d*|[1-9]\\d{0,2}(?<mark>[${group}\\s'’])(?:(?:\\d{3}\\k<mark>)*|(?:\\d{2}\\k<mark>)+)\\d{3})` +
      `(?:${decimal}(?<fraction>\\d*))?(?:e(?<exponent>[-+]?\\d{1,3}))?$`,
    "i",
  );

const SPELLINGS = { point: spelling(",", "\\."), comma: spelling(".", ",") };

/** The common case, which `Number` parses several times faster than the named groups are read. */
const PLAIN_NUMBERS = { point: /^-?\d{1,15}(?:\.\d+)?$/, comma: /^-?\d{1,15}$/ };

/**
 * The number that a text spells with the given decimal mark, if it spells one. This is strict where libraries are
 * lenient (they read `1,5` as 15), because what a column cannot be read as is how its spelling is found.
 */
export function parseNumber(text: string, decimal: DecimalMark): number | undefined {
  if (PLAIN_NUMBERS[decimal].test(text)) return Number(text);
  const parts = SPELLINGS[decimal].exec(text)?.groups;
  if (!parts) return undefined;
  const { sign = "", whole = "", fraction = "", exponent = "0" } = parts;
  const number = Number(`${sign.replace("−", "-")}0${whole.replace(/\D/g, "")}.${fraction}e${exponent}`);
  return Number.isFinite(number) ? number : undefined;
}

/** Moves the decimal point in the text, as multiplying would turn 1.1 billion into 1100.0000000000002 million. */
export function timesPowerOfTen(number: number, power: number): number {
  if (power === 0) return number;
  const [digits, exponent] = number.toExponential().split("e");
  return Number(`${digits}e${Number(exponent) + power}`);
}

const DEGREES = /^(?<number>[-+−]?[\d.,]+(?:e-?\d+)?)\s?°?\s?(?<side>[NSEW]?)$/i;

/** Degrees have no thousands, so either mark is the decimal one. */
export function parseDegrees(text: string): number | undefined {
  const { number = "", side = "" } = DEGREES.exec(text)?.groups ?? {};
  const degrees = parseNumber(number.replace(",", "."), "point");
  return degrees !== undefined && /[SW]/i.test(side) ? -Math.abs(degrees) : degrees;
}
