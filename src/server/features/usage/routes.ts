import { admin, discoveryUser } from "#server/features/auth/public.ts";

import { allowancesOf } from "./allowances.ts";
import { readConfigs, saveConfigs } from "./configs.ts";
import { lastVisitsOf } from "./last-visits.ts";
import { listPdfCounts } from "./list-pdf-counts.ts";
import { listVisitCounts } from "./list-visit-counts.ts";
import { pdfAllowanceOf, resetPdfs } from "./pdf-limit.ts";
import { resetVisits } from "./reset-visits.ts";

export const usageRoutes = {
  ownVisits: discoveryUser.usage.ownVisits.handler(async ({ context: { db, user, now } }) => ({
    profileVisits: await lastVisitsOf(db, user),
    allowances: await allowancesOf(db, user, now),
  })),

  visitCounts: admin.usage.visitCounts.handler(({ input, context: { db, now } }) =>
    listVisitCounts(db, input, new Date(input.date ?? now)),
  ),

  resetVisits: admin.usage.resetVisits.handler(({ input: { params, query }, context }) =>
    resetVisits(context, params.userId, query.filterType, new Date(query.date ?? context.now)),
  ),

  pdfAllowance: discoveryUser.usage.pdfAllowance.handler(({ context }) => pdfAllowanceOf(context)),

  pdfCounts: admin.usage.pdfCounts.handler(({ input, context: { db, now } }) =>
    listPdfCounts(db, input, new Date(input.date ?? now)),
  ),

  resetPdfs: admin.usage.resetPdfs.handler(({ input: { params, query }, context }) =>
    resetPdfs(context, params.clientId, new Date(query.date ?? context.now)),
  ),

  configs: admin.usage.configs.handler(async ({ context }) => ({ limitationConfigs: await readConfigs(context.db) })),

  saveConfigs: admin.usage.saveConfigs.handler(async ({ input, context }) => {
    await saveConfigs(context, input);
    return { limitationConfigs: input };
  }),
};
