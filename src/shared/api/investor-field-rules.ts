import * as z from "zod";

import { keysOf, type Option } from "../reference/options.ts";
import { LIMITS } from "../rules/limits.ts";
import { webLink } from "../rules/links.ts";
import * as field from "./fields.ts";

// The rules of a record's fields. They give a value its one stored spelling, so that writing it again changes nothing.

const isWebAddress = z.refine<string>(
  (text) => text === "" || webLink(text) !== undefined,
  "Enter an http or https address, such as www.example.com.",
);
const isInOurEra = z.refine<string>((date) => /^[12]/.test(date), "Enter a year from 1000 to 2999.");

export const orUnknown = (text: z.ZodString) => text.transform((value) => value || null).nullable();

export const numberFrom = (min: number, max: number, message: string) =>
  z
    .number(message)
    .min(min, message)
    .max(max, message)
    .overwrite((value) => (value === 0 ? 0 : value)) // JSON has no minus zero.
    .nullable();

export const oneOf = (options: readonly Option[], what: string) =>
  z.enum(keysOf(options), `This is not a known ${what}.`);

export function someOf(options: readonly Option[]) {
  const orderedKeys = keysOf(options);
  return z.array(oneOf(options, "preference")).overwrite((keys) => orderedKeys.filter((key) => keys.includes(key)));
}

const onOneLine = (text: string) => text.replace(/\s{2,}|[^\S ]/g, " ").normalize();

export const name = field.name.overwrite(onOneLine);
export const shortText = orUnknown(field.text(LIMITS.nameLength).overwrite(onOneLine));
export const longText = orUnknown(field.longText.overwrite((text) => text.replace(/\r\n?/g, "\n")));
export const webAddress = orUnknown(field.text(2_048).check(isWebAddress));
export const amount = numberFrom(0, Number.MAX_SAFE_INTEGER, "Enter an amount of zero or more.");
export const mandated = { mandate: longText, mandateCloses: field.day.check(isInOurEra).nullable() };
export const lastUpdated = z
  .union([field.day, z.iso.datetime({ offset: true })], "Enter a date as YYYY-MM-DD.")
  .check(isInOurEra)
  .transform((date) => new Date(date).toISOString())
  .nullable();
