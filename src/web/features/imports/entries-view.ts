import { getRouteApi } from "@tanstack/react-router";
import * as z from "zod";

import { DRY_RUN_KINDS } from "#shared/api/import-findings.ts";

/** Which list of an import shows, as the page's address has it. */
export const entriesView = z.object({
  list: z.enum(DRY_RUN_KINDS).optional().catch(undefined),
  page: z.int().min(1).optional().catch(undefined),
});

const route = getRouteApi("/_user/_staff/tools/imports/$id/{-$step}");

export function useEntriesView() {
  const navigate = route.useNavigate();
  const show = (search: z.infer<typeof entriesView>) => void navigate({ search, resetScroll: false });
  return [route.useSearch(), show] as const;
}
