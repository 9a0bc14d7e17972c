import { admin } from "#server/features/auth/public.ts";

import { saveResearchPassword } from "./save-research-password.ts";

export const mailAccountRoutes = {
  configItems: admin.mailAccount.configItems.handler(async ({ context: { db, mailer } }) => ({
    configItems: [
      {
        key: "researchPassword",
        account: mailer.account?.user || null,
        savedAt: (await mailer.account?.savedAt(db))?.toISOString() ?? null,
        isOverridden: mailer.account?.hasOwnPassword ?? false,
      },
    ],
  })),

  savePassword: admin.mailAccount.savePassword.handler(({ input, context }) =>
    saveResearchPassword(context, input.password),
  ),
};
