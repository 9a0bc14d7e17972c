import { type Progress, STAGE_LABELS } from "#shared/api/import-findings.ts";
import { formatCount } from "#shared/rules/amounts.ts";

/** Rewrites one line of a terminal. A log or a pipe gets nothing. */
export function showStatus(text: string): void {
  if (!process.stderr.isTTY) return;
  process.stderr.cursorTo(0);
  process.stderr.write(text);
  process.stderr.clearLine(1);
}

export function showProgress({ stage, done, total }: Progress): void {
  showStatus(`${STAGE_LABELS[stage]}: ${formatCount(done)}${total ? ` of ${formatCount(total)}` : ""}`);
}
