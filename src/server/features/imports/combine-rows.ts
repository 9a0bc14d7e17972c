import { findUsState } from "#server/features/places/public.ts";
import { groupBy } from "#shared/rules/collections.ts";
import { fold } from "#shared/rules/folding.ts";

import { quoted } from "./cells/problem.ts";
import type { Value } from "./cells/read-cell.ts";
import type { Findings } from "./findings.ts";
import { headerOf, type Mapping } from "./map-columns.ts";
import type { ParsedRow, Values } from "./parse-rows.ts";
import { WAY_OUT } from "./ways-out.ts";

/** All that a file says of one investor. */
export interface FileRecord {
  /** Its first row. */
  row: number;
  investor: Values;
  contacts: Values[];
}

/** Joins the rows of one investor, and rejects those that disagree. Gives nothing if no row is left. */
export function combineRows(group: ParsedRow[], mapping: Mapping, findings: Findings): FileRecord | undefined {
  const rows = group.filter(({ number }) => !findings.isRejected(number));
  if (!rows[0]) return undefined;

  function combine(part: "investor" | "contact", sharing: ParsedRow[]): Values {
    const { values, dispute } = latestValues(sharing, part);
    if (!dispute) return values;
    const wayOut = mapping.period ? "They are for the same period." : WAY_OUT.latestBy;
    for (const { number } of sharing)
      findings.reject(number, headerOf(mapping, dispute.key), `${dispute.message} ${wayOut}`);
    return values;
  }

  const investor = combine("investor", rows);
  const contacts = groupByContact(rows).map((sharing) => combine("contact", sharing));
  const isAgreed = rows.every(({ number }) => !findings.isRejected(number));
  return isAgreed ? { row: rows[0].number, investor, contacts } : combineRows(rows, mapping, findings);
}

const getContactKey = ({ contact: { contactEmail, contactName } = {} }: ParsedRow): string =>
  String(contactEmail ?? (fold(String(contactName)) || contactName));

function groupByContact(rows: ParsedRow[]): ParsedRow[][] {
  const contactRows = rows.filter(({ contact }) => contact);
  return [...groupBy(contactRows, getContactKey).values()];
}

/** Each field takes its value from the latest period that has one. Two rows of that period must agree on it. */
function latestValues(rows: ParsedRow[], part: "investor" | "contact") {
  const [latest, ...others] = rows.toSorted((a, b) => b.period - a.period);
  let values: Values = latest?.[part] ?? {};
  const origins = new Map<string, ParsedRow>();
  for (const row of others) {
    for (const [key, value = ""] of Object.entries(row[part] ?? {})) {
      const origin = key in values ? (origins.get(key) ?? latest) : undefined;
      if (origin?.period === row.period && !agree(key, values[key] ?? "", value, row)) {
        const both = `${quoted(String(values[key]))} and ${quoted(String(value))}`;
        const message = `Rows ${origin.number} and ${row.number} are one ${part}, but disagree: ${both}.`;
        return { values, dispute: { key, message } };
      }
      if (origin || closesAnotherMandate(key, row, values)) continue;
      // Copied only now, as most investors have all their values in one row.
      if (origins.size === 0) values = { ...values };
      values[key] = value;
      origins.set(key, row);
    }
  }
  return { values };
}

const NAMES = new Set(["name", "state", "city", "contactName"]);

function agree(key: string, first: Value, second: Value, row: ParsedRow): boolean {
  const [a, b] = [String(first), String(second)];
  if (a === b || !NAMES.has(key)) return a === b;
  // Without an id, the rows were joined because their places are the same, as Wien and Vienna are.
  if (key !== "contactName" && !row.investor.externalId) return true;
  return fold(a) === fold(b) || (key === "state" && (findUsState(a) ?? a) === findUsState(b));
}

/** An earlier period's closing date does not pass to a later period's new mandate. */
function closesAnotherMandate(key: string, row: ParsedRow, latest: Values): boolean {
  if (!key.endsWith("mandateCloses")) return false;
  const mandateKey = key.replace(/Closes$/, "");
  return mandateKey in row.investor && row.investor[mandateKey] !== latest[mandateKey];
}
