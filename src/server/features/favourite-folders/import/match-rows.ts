import { setImmediate as yieldToEventLoop } from "node:timers/promises";

import type { User } from "#server/features/clients/tables.ts";
import { type Candidate, lookUpInvestors } from "#server/features/investors/public.ts";
import { findCountry } from "#server/features/places/public.ts";
import type { Database } from "#server/platform/database/database.ts";
import type { FolderImportReport } from "#shared/api/favourite-folders.ts";
import { groupBy, preferring } from "#shared/rules/collections.ts";
import { fold } from "#shared/rules/folding.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { placeLabel } from "#shared/rules/place-label.ts";

import type { FileRow } from "./read-rows.ts";

const CANDIDATES_LISTED = 5;

/** A row's country and city only choose among namesakes. */
function closestTo(row: FileRow, namesakes: Candidate[]): Candidate[] {
  if (namesakes.length < 2) return namesakes;
  const [country, city] = [findCountry(row.country)?.key, fold(row.city)];
  const inCountry = namesakes.filter((investor) => !country || investor.country === country);
  if (inCountry.length === 0) return namesakes;
  return preferring(inCountry, (investor) => investor.city !== null && fold(investor.city) === city);
}

export async function matchRows(db: Database, user: User, rows: FileRow[]) {
  const byId = await lookUpInvestors(db, user, rows.map(({ id }) => id).filter(Boolean));
  const knownById = ({ id }: FileRow) => byId.get(id)?.find((investor) => investor.id === id.toLowerCase());
  const names = rows.filter((row) => row.name && !knownById(row)).map(({ name }) => name);
  const byName = await lookUpInvestors(db, user, names);

  const matched: (FileRow & { investorId: string })[] = [];
  const report: Pick<FolderImportReport, "unmatched" | "ambiguous"> = { unmatched: [], ambiguous: [] };
  for (const [position, row] of rows.entries()) {
    const known = knownById(row);
    const found = known ? [known] : closestTo(row, byName.get(row.name) ?? []);
    const reported = { row: row.number, name: (row.name || row.id).slice(0, LIMITS.nameLength) };
    if (!found[0]) report.unmatched.push(reported);
    else if (found.length === 1) matched.push({ ...row, investorId: found[0].id });
    else {
      const candidates = found.slice(0, CANDIDATES_LISTED).map((one) => ({ id: one.id, place: placeLabel(one) }));
      report.ambiguous.push({ ...reported, candidates });
    }
    if (position % 1_000 === 0) await yieldToEventLoop();
  }
  return { rowsByInvestor: groupBy(matched, ({ investorId }) => investorId), report };
}
