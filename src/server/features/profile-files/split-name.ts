import { parseFullName } from "parse-full-name";

/** Without a comma before them, `parseFullName` takes these post-nominal letters for the family name. */
const TRAILING_CREDENTIALS = /(?:[ ,]+(?:ACA|ACCA|CAIA|CBE|CFA|CFP|CIPM|CPA|FCA|FIA|FRM|FSA|MBA|MBE|OBE))+$/;

/** Chinese, Japanese and Korean names in their own script have the family name first. */
const FAMILY_NAME_FIRST = /^([\p{sc=Han}\p{sc=Hangul}]\S*)\s+([\p{scx=Han}\p{scx=Hira}\p{scx=Kana}\p{sc=Hangul}]+)$/u;

/** Splits `fullName` into the components of a vCard's N property. */
export function splitName(fullName: string) {
  const name = fullName.replace(TRAILING_CREDENTIALS, "");
  const credentials = fullName.slice(name.length).match(/\w+/g) ?? [];
  const { title, first, middle, last, suffix } = parseFullName(name.replace(FAMILY_NAME_FIRST, "$2 $1"), "all", false);
  return {
    honorificPrefix: title,
    givenName: first,
    additionalNames: middle,
    familyName: last,
    honorificSuffix: [suffix, ...credentials].filter(Boolean).join(", "),
  };
}
