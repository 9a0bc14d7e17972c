/** An investor's page. Given the keywords that found it, the page jumps to them and marks them. */
export function profilePath(investorId: string, keywords = ""): string {
  // A browser would take "." or ".." for a step in the path, and keywords with no word mark nothing anyway.
  return /[\p{L}\p{N}]/u.test(keywords) ? `/home/${investorId}/${encodeURIComponent(keywords)}` : `/home/${investorId}`;
}
