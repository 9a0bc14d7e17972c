import type { Fund } from "#server/features/funds/tables.ts";
import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import { asDownload, CSV_TYPE } from "#server/platform/http/download.ts";
import type { FundEvent, FundLogFilter } from "#shared/api/engagement.ts";
import { FUND_EVENTS } from "#shared/reference/fund-events.ts";
import { formatTimestamp } from "#shared/rules/dates.ts";

import { readEventBatches } from "./log.ts";

const HEADER = [
  "Time (UTC)",
  "Activity",
  "Subject",
  "Detail",
  "Investor",
  "Organisation",
  "Email",
  "By",
  "Seconds read",
];

const toCsvRow = ({ created, kind, subject, detail, guest, userName, readingMs }: FundEvent): CsvRow => [
  formatTimestamp(created),
  FUND_EVENTS[kind],
  subject,
  detail,
  guest && guest.name,
  guest && guest.organisation,
  guest && guest.email,
  userName,
  kind === "viewed" ? Math.round(readingMs / 1000) : null,
];

export function exportEvents({ db, reply }: RequestContext, fund: Fund, filter: FundLogFilter): ReadableStream {
  async function* readRowBatches(): AsyncGenerator<CsvRow[]> {
    for await (const events of readEventBatches(db, filter)) yield events.map(toCsvRow);
  }

  return asDownload(reply, { name: `${fund.name} activity.csv`, type: CSV_TYPE }, writeCsv(HEADER, readRowBatches()));
}
