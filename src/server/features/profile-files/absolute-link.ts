import { webLink } from "#shared/rules/links.ts";

/** A file has no address of its own to take a scheme from. Parsing also drops any line break from the text. */
export function absoluteLink(address: string | null): string | undefined {
  const href = address && webLink(address);
  return href ? new URL(href.replace(/^\/\//, "https://")).href : undefined;
}
