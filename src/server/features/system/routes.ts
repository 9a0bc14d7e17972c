import { sql } from "drizzle-orm";

import { anyone } from "#server/features/auth/public.ts";
import { unavailable } from "#shared/api/refusal.ts";

import { describeApi } from "./describe-api.ts";
import { presentConfig } from "./present-config.ts";
import { takePageReport } from "./take-page-report.ts";

export const systemRoutes = {
  health: anyone.system.health.handler(async ({ context: { db } }) => {
    await db.execute(sql`select 1`).catch(() => Promise.reject(unavailable("The database does not answer.")));
    return { status: "ok" };
  }),
  config: anyone.system.config.handler(({ context }) => presentConfig(context)),
  openApi: anyone.system.openApi.handler(describeApi),
  report: anyone.system.report.handler(({ input, context }) => takePageReport(context, input)),
};
