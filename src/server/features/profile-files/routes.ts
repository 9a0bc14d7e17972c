import { discoveryUser } from "#server/features/auth/public.ts";
import { readVisibleInvestor } from "#server/features/investors/public.ts";

import { downloadPdf, downloadVCard } from "./downloads.ts";

export const profileFileRoutes = {
  pdf: discoveryUser.profileFiles.pdf.handler(async ({ input, context }) =>
    downloadPdf(context, await readVisibleInvestor(context.db, context.user, input.investor)),
  ),

  vCard: discoveryUser.profileFiles.vCard.handler(async ({ input, context }) =>
    downloadVCard(context, await readVisibleInvestor(context.db, context.user, input.investor), input.contact),
  ),
};
