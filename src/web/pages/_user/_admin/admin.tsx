import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { USER_SORTS } from "#shared/reference/sort-columns.ts";
import { Clients } from "#web/features/clients/public.ts";
import { tableViewFields } from "#web/lib/table-view.ts";

export const Route = createFileRoute("/_user/_admin/admin")({
  validateSearch: z.object({
    client: z.string().optional().catch(undefined),
    find: z.string().optional().catch(undefined),
    ...tableViewFields(USER_SORTS),
  }),
  component: Clients,
});
