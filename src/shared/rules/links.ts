const ANY_SITE = "https://portal.invalid";

/** Whether a text is a path on this site. Browsers read `//host` and `/\host` as another site. */
export function isLocalPath(text: string): boolean {
  if (!text.startsWith("/") || !URL.canParse(text, ANY_SITE)) return false;
  const { origin, pathname } = new URL(text, ANY_SITE);
  return origin === ANY_SITE && !pathname.startsWith("//");
}

/** The `href` for a web address as people type it. A bare host gets `//`; any scheme but http and https gets nothing. */
export function webLink(address: string): string | undefined {
  const href = /^(https?:)?\/\//i.test(address) ? address : `//${address}`;
  if (!URL.canParse(href, ANY_SITE)) return undefined;
  const { hostname, username } = new URL(href, ANY_SITE);
  return hostname.includes(".") && !username ? href : undefined;
}
