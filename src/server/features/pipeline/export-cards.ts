import { chunk } from "es-toolkit";

import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import type { Fund } from "#server/features/funds/tables.ts";
import { type CsvRow, writeCsv } from "#server/platform/csv.ts";
import { asDownload, CSV_TYPE } from "#server/platform/http/download.ts";
import type { PipelineCard } from "#shared/api/pipeline.ts";
import { STAGE_LABELS } from "#shared/reference/stages.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { utcDay } from "#shared/rules/dates.ts";

import type { HiddenCommitment } from "./find-cards.ts";
import { readFundCards } from "./read-cards.ts";

const BATCH_SIZE = 250;

const COLUMNS: Record<string, (card: PipelineCard) => CsvRow[number]> = {
  Investor: ({ investor }) => investor.name,
  Type: ({ investor }) => investor.typeLabel,
  Location: ({ investor }) => investor.location,
  "AUM ($m)": ({ investor }) => investor.aum,
  Stage: ({ stage }) => STAGE_LABELS[stage],
  "In stage since": ({ movedAt }) => utcDay(new Date(movedAt)),
  Owner: ({ ownerName }) => ownerName,
  "Amount ($m)": ({ amount }) => amount,
  "Next step": ({ nextStep }) => nextStep,
  "Due date": ({ dueOn }) => dueOn,
};

const toCsvRow = (card: PipelineCard): CsvRow => Object.values(COLUMNS).map((getCell) => getCell(card));

function toAnonymousCsvRow({ amount }: HiddenCommitment): CsvRow {
  const cells: Record<string, CsvRow[number]> = {
    Investor: "Investor no longer available",
    Stage: STAGE_LABELS.committed,
    "Amount ($m)": amount,
  };
  return Object.keys(COLUMNS).map((header) => cells[header] ?? null);
}

export async function exportCards(
  context: UserContext,
  fund: Fund,
  investorIds: string[],
  hiddenCommitments: HiddenCommitment[],
): Promise<ReadableStream> {
  async function* readRowBatches(): AsyncGenerator<CsvRow[]> {
    for (const batchIds of chunk(investorIds, BATCH_SIZE))
      yield (await readFundCards(context, fund.id, batchIds)).map(toCsvRow);
    yield hiddenCommitments.map(toAnonymousCsvRow);
  }

  // The provider's staff can read the activity log, so the entry omits the fund's name.
  await recordActivity(context, "EXPORT", `Pipeline of ${countOf(investorIds.length, "investor")}`);
  const name = `${fund.name} pipeline.csv`;
  return asDownload(context.reply, { name, type: CSV_TYPE }, writeCsv(Object.keys(COLUMNS), readRowBatches()));
}
