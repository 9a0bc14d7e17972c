import type { Matches, Row } from "#server/features/search/public.ts";

export function rowsOf(matches: Matches, isWanted: (row: Row) => boolean = () => true): Row[] {
  const rows: Row[] = [];
  matches.forEach((row) => isWanted(row) && rows.push(row));
  return rows;
}
