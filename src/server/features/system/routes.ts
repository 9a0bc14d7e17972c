import { anyone } from "#server/features/auth/public.ts";
import type { Platform } from "#server/platform/platform.ts";

import { createHealthCheck } from "./check-health.ts";
import { describeApi } from "./describe-api.ts";
import { presentConfig } from "./present-config.ts";
import { takePageReport } from "./take-page-report.ts";

export const systemRoutes = (platform: Platform) => ({
  health: anyone.system.health.handler(createHealthCheck(platform)),
  config: anyone.system.config.handler(({ context }) => presentConfig(context)),
  openApi: anyone.system.openApi.handler(describeApi),
  report: anyone.system.report.handler(({ input, context }) => takePageReport(context, input)),
});
