import { staff } from "#server/features/auth/public.ts";

import { listContacts } from "./list-contacts.ts";
import { tickContact } from "./tick-contact.ts";

export const contactRoutes = {
  list: staff.contacts.list.handler(({ input, context }) => listContacts(context.db, input)),

  setVerified: staff.contacts.setVerified.handler(async ({ input, context }) => {
    const emailVerifiedAt = input.value ? context.now : null;
    await tickContact(context, input.firm_name, input.name, { emailVerifiedAt });
    return { updated: emailVerifiedAt?.toISOString() ?? null };
  }),

  setActioned: staff.contacts.setActioned.handler(({ input, context }) =>
    tickContact(context, input.firm_name, input.name, { isActioned: input.value }),
  ),
};
