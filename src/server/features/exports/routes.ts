import { recordActivity } from "#server/features/activity/public.ts";
import { staff } from "#server/features/auth/public.ts";
import { asDownload, CSV_TYPE } from "#server/platform/http/download.ts";
import { utcDay } from "#shared/rules/dates.ts";

import { investorsCsv } from "./investors-csv.ts";
import { readAllInvestors } from "./read-all-investors.ts";

export const exportRoutes = {
  investors: staff.exports.investors.handler(async ({ context }) => {
    await recordActivity(context, "EXPORT", "All investors");
    const file = { name: `investors-${utcDay(context.now)}.csv`, type: CSV_TYPE };
    return asDownload(context.reply, file, investorsCsv(readAllInvestors(context.db)));
  }),
};
