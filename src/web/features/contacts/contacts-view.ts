import * as z from "zod";

import { CONTACT_SORTS, contactState } from "#shared/api/contacts.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

/** What the page's address holds of the table of contacts. */
export const contactsView = z.object({
  result: contactState.optional().catch(undefined),
  q: z.string().max(LIMITS.keywordLength).optional().catch(undefined),
  ...tableViewFields(CONTACT_SORTS),
});

export type ContactsView = z.infer<typeof contactsView>;
