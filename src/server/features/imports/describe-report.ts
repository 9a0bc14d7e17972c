import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { groupBy } from "#shared/rules/collections.ts";

import { listSome, type Rejection } from "./findings.ts";
import type { ImportReport } from "./import-file.ts";

const FAULTS_SHOWN = 25;
const ROWS_SHOWN = 8;

/** The report for a person, with what came of the import last, where a terminal leaves it in sight. */
export function describeReport(report: ImportReport, isDryRun: boolean): string {
  const sections = [
    describeRejections(report.rejected),
    report.warnings.length > 0 ? ["Warnings:", ...report.warnings] : [],
    report.written || isDryRun ? [describeCounts(report)] : [],
  ];
  return sections.flatMap((lines) => (lines.length > 0 ? lines.join("\n  ") : [])).join("\n\n");
}

/** Rows with the same fault share a line, as one correction mostly mends them all. */
function describeRejections(rejected: Rejection[]): string[] {
  if (rejected.length === 0) return [];
  const rowsByFault = groupBy(rejected, ({ column, message }) =>
    column === null ? `: ${message}` : `, column "${column}": ${message}`,
  );
  const lines = [...rowsByFault].slice(0, FAULTS_SHOWN).map(([fault, rejections]) => {
    const rowNumbers = rejections.map(({ row }) => String(row));
    return `${rowNumbers.length > 1 ? "Rows" : "Row"} ${listSome(rowNumbers, ROWS_SHOWN)}${fault}`;
  });
  const unshown = rowsByFault.size - FAULTS_SHOWN;
  if (unshown > 0) lines.push(`And ${countOf(unshown, "other fault")}. --json lists every row.`);
  return [`${countOf(rejected.length, "invalid row")}:`, ...lines];
}

function describeCounts({ written, created, updated, unchanged, located, rejected }: ImportReport): string {
  const investors = countOf(created + updated + unchanged, "investor");
  return [
    written ? `Imported ${investors}:` : `Dry run, nothing written. It would import ${investors}:`,
    `${formatCount(created)} new, ${formatCount(updated)} updated, ${formatCount(unchanged)} unchanged.`,
    `${formatCount(located)} placed at a city or better.`,
    ...(rejected.length > 0 ? [`${countOf(rejected.length, "invalid row")} left out.`] : []),
  ].join(" ");
}
